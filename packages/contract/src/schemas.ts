// Every request and reply body. The server validates with these and describes them in OpenAPI.
import { z } from 'zod';
import { normalizePassword, parseEmail } from './credentials';
import { ERROR_STATUS, type RefusalCode } from './errors';
import { matchNativeLang, NATIVE_LANGS, TARGET_LANGS } from './languages';
import { LIMITS } from './limits';
import { cleanText, countChars } from './text';

function parsedString<T>(parse: (typed: string) => T | undefined, message: string) {
  return z.string().transform((typed, context) => {
    const value = parse(typed);
    if (value !== undefined) return value;
    context.addIssue({ code: 'custom', message });
    return z.NEVER;
  });
}

function textUpTo(maxChars: number) {
  return z
    .string()
    .describe(`At most ${maxChars} code points after NFC and trimming`)
    .transform(cleanText)
    .refine(text => countChars(text) <= maxChars, `must be at most ${maxChars} characters`);
}

const email = parsedString(parseEmail, 'must be an e-mail address');
const password = z.string().transform(normalizePassword);
const filled = z.string().min(1);

export const credentialsSchema = z.object({ email, password });
export const refreshSchema = z.object({ refreshToken: filled });
export const recoverSchema = z.object({ email, recoveryCode: filled, password });
export const passwordChangeSchema = z.object({ password, newPassword: password });
export const passwordProofSchema = z.object({ password });

export const tokensSchema = z.object({ uid: filled, token: filled, refreshToken: filled });
export const recoveryCodeSchema = z.object({ recoveryCode: filled });
export const mediaReplySchema = z.object({ mediaId: filled });

export const accountSchema = z.object({
  uid: filled,
  email: filled,
  createdAt: filled,
  hasRecoveryCode: z.boolean(),
  sessions: z.array(z.object({ createdAt: filled, refreshedAt: filled })),
  media: z.array(z.object({ mediaId: filled, expiresAt: filled })),
  usage: z.object({ used: z.int(), limit: z.int(), resetsAt: filled }),
});

const turnSchema = z.object({
  role: z.enum(['user', 'ai']),
  text: textUpTo(LIMITS.contextTurnChars),
});

const question = {
  lang: z.enum(TARGET_LANGS),
  nativeLang: parsedString(matchNativeLang, `must be one of ${NATIVE_LANGS.join(', ')}`),
  text: textUpTo(LIMITS.promptChars),
  context: z.array(turnSchema).max(LIMITS.contextTurns).default([]),
};

export const sayRequestSchema = z
  .object(question)
  .refine(({ text }) => text !== '', { path: ['text'], message: 'must not be blank' });

export const freeRequestSchema = z
  .object({ ...question, mediaIds: z.array(filled).max(LIMITS.photos).default([]) })
  .refine(({ text, mediaIds }) => text !== '' || mediaIds.length > 0, {
    path: ['text'],
    message: 'must not be blank without a photo',
  });

const spoken = z.string().regex(/\S/);

function sayReplyWith<Reading extends z.ZodType>(reading: Reading) {
  const suggestion = z.object({ target: spoken, reading, translation: spoken, note: z.string() });
  return z.object({ suggestions: z.array(suggestion).min(1).max(LIMITS.suggestions) });
}

// Two plain schemas, chosen by the request's `lang`, because refinements vanish in JSON Schema.
export const japaneseSayReplySchema = sayReplyWith(spoken);
export const otherSayReplySchema = sayReplyWith(z.null());
export const freeReplySchema = z.object({ text: spoken });

export const modelStatusSchema = z.object({
  state: z.enum(['downloading', 'loading', 'ready', 'unavailable']),
  engine: z.enum(['embedded', 'remote', 'stand-in']),
  name: z.string(),
  progress: z.number().min(0).max(1).optional().describe('Share downloaded so far'),
  photos: z.enum(['seen', 'text-only']).describe('Whether photos are seen or only their text read'),
});

export const healthSchema = z.object({
  status: z.literal('ok'),
  version: z.string(),
  model: modelStatusSchema,
});

export const errorBodySchema = z.object({
  code: z.enum(Object.keys(ERROR_STATUS) as RefusalCode[]),
  message: z.string(),
  retryAt: z.string().optional(),
});
