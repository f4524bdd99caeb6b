import common from './common.json';
import account from './account.json';
import conversations from './conversations.json';
import library from './library.json';
import review from './review.json';
import settings from './settings.json';
import speech from './speech.json';
import zoom from './zoom.json';

export default { common, account, conversations, library, review, settings, speech, zoom };
