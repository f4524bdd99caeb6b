export type * from './coach';
export { createCoach } from './create-coach';
export type * from './engine';
export { DEFAULT_MODEL, embeddedEngine } from './engines/embedded';
export { remoteEngine } from './engines/remote';
export { registerNote } from './languages';
