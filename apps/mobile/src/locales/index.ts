// Every text of the app, by language and then by feature. English defines the keys.
import en from './en.json';
import ja from './ja.json';
import ko from './ko.json';
import zhHans from './zh-Hans.json';
import zhHant from './zh-Hant.json';
import fr from './fr.json';
import de from './de.json';
import es from './es.json';
import ru from './ru.json';

export const resources = { en, ja, ko, 'zh-Hans': zhHans, 'zh-Hant': zhHant, fr, de, es, ru };

declare module 'i18next' {
  interface CustomTypeOptions {
    defaultNS: 'common';
    resources: typeof en;
  }
}
