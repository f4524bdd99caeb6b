// Words in a translation that tell a homograph's senses apart, in English, French, German,
// Spanish, Russian, Korean and both written forms of Chinese.

export const MEANINGS = {
  spicy:
    /spic|\bhot\b|\bmild|salty|épic|piquant|relevé|scharf|schärf|picante|\bpica\b|остр|맵|매[운워웠울]|辣/,
  painful:
    /pain|\bhard\b|tough|hurt|difficil|suffer|\bsad\b|\bdure?s?\b|pénible|doul|schwer|\bhart|schmerz|\bdur[oa]|difícil|dolor|тяжел|тяжёл|трудн|больно|힘[들드]|괴[로롭]|难受|難受|痛苦|辛苦|难过|難過/,
  stockMarket:
    /stock|financ|econom|\bshare|global|bourse|économ|börse|aktie|wirtschaft|bolsa|эконом|бирж|фондов|주식|경제|股|金融|经济|經濟/,
  carriedOut:
    /\bheld\b|conducted|carried out|performed|effectué|organisé|durchgeführt|realiz|llev[óéa]\S* a cabo|пров[её]л|실시|진행|进行了|進行了|举行|舉行/,
  attends:
    /commut|attend|regularly|fréquent|pendel|pendle|regelmäßig|asist|посеща|хожу|ходи[лт]|다[니녀녔]|通勤|上学|上學/,
  passes:
    /\bpass|through|\bvia\b|travers|vorbei|\bdurch\b|\bpas[aoóé]|через|мимо|прохо[дж]|지나|통과|经过|經過|通过|通過|路过|路過/,
  givesUp:
    /\bquit|\bstop (it|that|\w+ing)\b|never mind|giv(e|ing) up|gave up|don't|arrêt\S* de|renonc|aufhör|aufgehört|hör\S* .*auf|dej\S* de|брос|переста|прекрат|그만|끊|戒|别再|別再|放弃|放棄/,
  parks: /\bpark|pull over|stop here|\bgarer|aparc|estacion|парк|주차|세[워우]|停车|停車|停在/,
  firstOfMonth:
    /\b1st\b|the first\b(?! day)|first (day )?of (the|every|each|next|this) month|\b1er\b|le premier(?! jour)|am (1\.|ersten(?! tag))|el (día )?(uno|1|primero)\b|первого числа|1-го|1일에|[1一][号號]/,
  goldMetal: /\bgold|\ben or\b|d'or\b|\boro\b|золот|순금|황금|黄金|黃金|纯金|純金/,
  deserted:
    /deserted|no one around|nobody around|désert|menschenleer|verlassen|desiert|безлюд|인적|没人|沒人|冷清/,
  autumnLeaves: /maple|érable|ahorn|\barce|кл[её]н|단풍나무|枫|楓/,
  rawFood:
    /\braw\b|perishable|\bcrue?s?\b|\broh|crud[oa]|сыр(ое|ую|ой|ые|ых)|날것|날음식|生食|生的|生鲜|生鮮/,
  tenMinutes: /minut|минут|10 ?분|십 ?분|分钟|分鐘/,
  enough:
    /enough|sufficient|plenty|assez|suffi|genug|genüg|reicht|suficiente|bast[ae]|достаточно|хватит|충분|[够夠]|充分/,
  person:
    /\b(are you (from|a)|people|those|person|gentleman|lady|who|anyone|someone|personne|monsieur|dame|qui|wer|jemand|herr|persona|señora?|quién|alguien)\b|человек|кто|(?<![0-9십])분[은이을께]|사람|[那这這哪]位/,
  direction:
    /\b(way|direction|side|towards?|prefer|rather|côté|richtung|seite|lieber|dirección|lado|hacia)\b|сторон|направлен|쪽|方向|[那这這][边邊]/,
  fewPeople:
    /empty|quiet|calme|ruhig|tranquil|not (so |too |very )?(busy|crowded)|less crowded|hungry|faim|hunger|hambre|голод|한산|배고|[饿餓]/,
  enters:
    /\benter|(go|get|come) in|entrer|rein\b|hinein|betreten|eintreten|entrar|войти|зайти|들어[가갈]|进去|進去|进入|進入|入场|入場/,
  putsIn:
    /\b(put|add|insert|pour)\b|mettre|\bmets\b|ajout|hinzu|\b(tun|legen|stecken)\b|\bpon(er|go|ga)|\bmeter|añad|полож|добав|встав|넣|[放加]/,
  rainOrSnow:
    /\b(rain|snow)|pleu[tv]|pluie|neige|regn|regen|schnei|schnee|llov|llu[ev]|nieva|nevar|дожд|снег|[비눈][가이] |下雨|下雪/,
  getsOff:
    /\bget(ting)? (off|out)|descend|aus\S*steig|steig\S* .*aus|\bbaj[aoe]|вы[йх]|내[리려릴]|下[车車]/,
  nationality:
    /national|country|are you from|pays|\bland\b|woher|nacional|país|национальн|стран|откуда|나라|국적|哪[国國里裡]/,
  perMonth:
    /\b(per|a|one) month|par mois|un mois|pro monat|im monat|einen monat|al mes|un mes|в месяц|한 달|[一每][个個]?月/,
  zodiac: /zodiac|zodiaque|sternzeichen|tierkreis|zodiaco|зодиак|гороскоп|띠|生肖|[属屬]/,
  medium: /medium|regular size|moyen|mittel|mittler|median|средн|중간|보통|中[号號杯份碗]/,
  thisOne: /\b(this|that|which|the \w+) one\b|celui|celle|\b[ée]ste\b,|이쪽|이걸로|[这這][个個]/,
  dirties: /disgrac|dishono|defil|déshonor|entehr|deshonr|позор|оскверн|玷污/,
} satisfies Record<string, RegExp>;
