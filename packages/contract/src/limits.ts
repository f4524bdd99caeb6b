// Every limit that the app and the server both enforce. Lengths count code points: see `text.ts`.

export const LIMITS = {
  promptChars: 500,
  titleChars: 60,
  folderNameChars: 40,
  suggestions: 3,
  contextTurns: 10,
  contextTurnChars: 4000,
  photos: 2,
  photoEdgePx: 1600,
  photoQuality: 0.7,
  photoBytes: 5 * 1024 * 1024,
  photoPixels: 16_000_000,
  emailChars: 254,
  passwordMinChars: 8,
  passwordMaxChars: 128,
  /** How long the app waits for one request. */
  requestMs: 30_000,
  /** When the server stops the model, so that what is complete arrives within `requestMs`. */
  replyMs: 26_000,
} as const;
