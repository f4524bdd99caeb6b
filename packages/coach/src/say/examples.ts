// The prompt's worked examples, in every language, so that a prompt holds only the request's two.
import type { NativeLang } from '@phrase/contract';
import type { Register } from '../languages';

export interface Examples {
  question: Record<Register, string>;
  order: Record<Register, string>;
  word: { alone: string; polite: string };
  /** What the examples are about: odd things. An input that names one may rightly get an example. */
  subjects: RegExp;
  /** Asks for the casual form of what came before. */
  followUp: string;
}

export const EXAMPLES: Record<NativeLang, Examples> = {
  en: {
    question: {
      polite: 'Where did you buy that blue umbrella?',
      casual: 'Where’d you get that blue umbrella?',
    },
    order: { polite: 'Please write a poem about owls.', casual: 'Write a poem about owls.' },
    word: { alone: 'harmonica', polite: 'Do you have a harmonica?' },
    subjects: /umbrella|\bowls?\b|harmonica/iu,
    followUp: 'for a friend',
  },
  ja: {
    question: {
      polite: 'その青い傘はどこで買いましたか。',
      casual: 'その青い傘、どこで買ったの？',
    },
    order: { polite: 'フクロウの詩を書いてください。', casual: 'フクロウの詩を書いて。' },
    word: { alone: 'ハーモニカ', polite: 'ハーモニカはありますか。' },
    subjects: /傘|フクロウ|ふくろう|梟|ハーモニカ/iu,
    followUp: '友達に言うなら',
  },
  ko: {
    question: { polite: '그 파란 우산 어디에서 사셨어요?', casual: '그 파란 우산 어디서 샀어?' },
    order: { polite: '부엉이에 대한 시를 써 주세요.', casual: '부엉이에 대한 시를 써 줘.' },
    word: { alone: '하모니카', polite: '하모니카 있어요?' },
    subjects: /우산|부엉이|올빼미|하모니카/iu,
    followUp: '친구한테 말할 때는',
  },
  'zh-Hans': {
    question: { polite: '您那把蓝色的伞是在哪里买的？', casual: '你那把蓝伞在哪儿买的？' },
    order: { polite: '请写一首关于猫头鹰的诗。', casual: '写一首关于猫头鹰的诗。' },
    word: { alone: '口琴', polite: '请问有口琴吗？' },
    subjects: /伞|猫头鹰|口琴/iu,
    followUp: '对朋友说呢',
  },
  'zh-Hant': {
    question: { polite: '您那把藍色的傘是在哪裡買的？', casual: '你那把藍傘在哪買的？' },
    order: { polite: '請寫一首關於貓頭鷹的詩。', casual: '寫一首關於貓頭鷹的詩。' },
    word: { alone: '口琴', polite: '請問有口琴嗎？' },
    subjects: /傘|貓頭鷹|口琴/iu,
    followUp: '對朋友說呢',
  },
  fr: {
    question: {
      polite: 'Où avez-vous acheté ce parapluie bleu ?',
      casual: 'Tu l’as acheté où, ce parapluie bleu ?',
    },
    order: {
      polite: 'Écrivez un poème sur les hiboux, s’il vous plaît.',
      casual: 'Écris un poème sur les hiboux.',
    },
    word: { alone: 'harmonica', polite: 'Avez-vous un harmonica ?' },
    subjects: /parapluie|hibou|chouette|harmonica/iu,
    followUp: 'pour un ami',
  },
  de: {
    question: {
      polite: 'Wo haben Sie den blauen Schirm gekauft?',
      casual: 'Wo hast du den blauen Schirm her?',
    },
    order: {
      polite: 'Schreiben Sie bitte ein Gedicht über Eulen.',
      casual: 'Schreib ein Gedicht über Eulen.',
    },
    word: { alone: 'Mundharmonika', polite: 'Haben Sie eine Mundharmonika?' },
    subjects: /schirm|\beule|harmonika/iu,
    followUp: 'für einen Freund',
  },
  es: {
    question: {
      polite: '¿Dónde compró usted ese paraguas azul?',
      casual: '¿Dónde compraste ese paraguas azul?',
    },
    order: {
      polite: 'Escriba un poema sobre búhos, por favor.',
      casual: 'Escribe un poema sobre búhos.',
    },
    word: { alone: 'armónica', polite: '¿Tiene usted una armónica?' },
    subjects: /paraguas|b[úu]ho|lechuza|arm[óo]nica/iu,
    followUp: 'para un amigo',
  },
  ru: {
    question: {
      polite: 'Где вы купили этот синий зонт?',
      casual: 'Откуда у тебя этот синий зонт?',
    },
    order: {
      polite: 'Напишите, пожалуйста, стихотворение о совах.',
      casual: 'Напиши стихотворение о совах.',
    },
    word: { alone: 'гармошка', polite: 'У вас есть гармошка?' },
    subjects: /зонт|сов[ае]х?(?!\p{L})|гармо/iu,
    followUp: 'для друга',
  },
};
