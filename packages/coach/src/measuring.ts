// What a benchmark needs of the coach's insides, to set a plain call to the model beside it.
export { chatWrapperFor } from './engines/chat-format';
export { fetchModelFile } from './engines/model-file';
export { threadCeiling } from './engines/threads';
export { LANGUAGE_NAMES } from './languages';
export { DraftScanner } from './say/drafts';
