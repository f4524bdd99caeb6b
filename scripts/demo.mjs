// `npm run demo`: the server on the stand-in AI, whatever model the environment or .env names.
Object.assign(process.env, {
  PHRASE_MODEL: 'stand-in',
  PHRASE_MODEL_URL: '',
  PHRASE_MODEL_KEY: '',
});
await import('./cli.mjs');
