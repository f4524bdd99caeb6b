export * from './bodies';
export * from './credentials';
export * from './errors';
export * from './languages';
export * from './limits';
export * from './text';
