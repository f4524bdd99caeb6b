// Every text of the app, by language and then by feature. English defines the keys.
import en from './en';
import ja from './ja';
import ko from './ko';
import zhHans from './zh-Hans';
import zhHant from './zh-Hant';
import fr from './fr';
import de from './de';
import es from './es';
import ru from './ru';

export const resources = { en, ja, ko, 'zh-Hans': zhHans, 'zh-Hant': zhHant, fr, de, es, ru };

declare module 'i18next' {
  interface CustomTypeOptions {
    defaultNS: 'common';
    resources: typeof en;
  }
}
