export type * from './coach';
