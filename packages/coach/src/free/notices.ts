// What the coach itself says about a photo that it could not read.
import type { NativeLang, TargetLang } from '@phrase/contract';

const NO_TEXT: Record<NativeLang, string> = {
  en: 'I found no legible text in the photo. I can only read text, not see pictures. Try again closer, straight on and in good light.',
  ja: '写真から読める文字が見つかりませんでした。読めるのは文字だけで、画像の内容は見えません。明るい場所で、正面から近づいて撮り直してください。',
  ko: '사진에서 읽을 수 있는 글자를 찾지 못했어요. 글자만 읽을 수 있고 그림은 볼 수 없어요. 밝은 곳에서 정면으로 더 가까이 찍어 보세요.',
  'zh-Hans':
    '照片里没有能辨认的文字。我只能读文字，看不到图像。请在光线充足处靠近一些，从正面重拍。',
  'zh-Hant':
    '照片裡沒有能辨認的文字。我只能讀文字，看不到圖像。請在光線充足處靠近一些，從正面重拍。',
  fr: 'Je n’ai trouvé aucun texte lisible sur la photo. Je lis le texte, mais je ne vois pas les images. Réessayez de plus près, bien en face et avec une bonne lumière.',
  de: 'Auf dem Foto habe ich keinen lesbaren Text gefunden. Ich kann nur Text lesen, keine Bilder sehen. Am besten noch einmal näher, gerade und bei gutem Licht fotografieren.',
  es: 'No encontré texto legible en la foto. Solo puedo leer texto, no ver imágenes. Prueba de nuevo más cerca, de frente y con buena luz.',
  ru: 'На фото не нашлось разборчивого текста. Я читаю только текст и не вижу изображений. Попробуйте снять ближе, прямо и при хорошем свете.',
};

const NO_DATA: Record<NativeLang, string> = {
  en: 'This server cannot read photos in this language (%): its text recognition data is not installed. You can type the text instead.',
  ja: 'このサーバーには文字認識データがないため、この言語（%）の写真は読めません。代わりに文字を入力してください。',
  ko: '이 서버에는 문자 인식 데이터가 없어서 이 언어(%)로 된 사진을 읽을 수 없어요. 대신 글자를 입력해 주세요.',
  'zh-Hans': '此服务器未安装文字识别数据，无法读取这种语言（%）的照片。请改为输入文字。',
  'zh-Hant': '此伺服器未安裝文字辨識資料，無法讀取這種語言（%）的照片。請改為輸入文字。',
  fr: 'Ce serveur ne peut pas lire les photos dans cette langue (%) : ses données de reconnaissance de texte ne sont pas installées. Vous pouvez saisir le texte à la place.',
  de: 'Dieser Server kann Fotos in dieser Sprache (%) nicht lesen, weil die Daten zur Texterkennung fehlen. Der Text lässt sich stattdessen eintippen.',
  es: 'Este servidor no puede leer fotos en este idioma (%): faltan sus datos de reconocimiento de texto. Puedes escribir el texto en su lugar.',
  ru: 'Этот сервер не читает фото на этом языке (%): не установлены данные для распознавания текста. Текст можно ввести вручную.',
};

export function noTextNotice(nativeLang: NativeLang): string {
  return NO_TEXT[nativeLang];
}

export function noDataNotice(lang: TargetLang, nativeLang: NativeLang): string {
  const name = new Intl.DisplayNames([nativeLang], { type: 'language' }).of(lang) ?? lang;
  return NO_DATA[nativeLang].replace('%', name);
}
