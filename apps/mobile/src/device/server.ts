// Babel replaces this one variable with its value at build time.
declare const process: { env: { PHRASE_SERVER_URL?: string } };

/** The server that this build was made for. `url` is empty if it was given none. */
export const builtInServer = {
  url: process.env.PHRASE_SERVER_URL ?? '',
  canChange: true,
  allowsHttp: __DEV__,
};
