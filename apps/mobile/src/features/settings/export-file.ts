// The export file: writing it, and checking one that is offered for a restore. See docs/export.md.
import {
  clipText,
  countChars,
  LIMITS,
  NATIVE_LANGS,
  TARGET_LANGS,
  type Account,
} from '@phrase/contract';
import * as z from 'zod/mini';
import { parseJson } from '../../api/failure';
import type { Archive } from '../../records/archive';
import { cleanFolderName, folderNameKey } from '../../records/folders';
import { BOOKMARKED, type Profile } from '../../records/types';

export const MAX_EXPORT_MB = 100;

const FORMAT = 'phrase-collector-export';
const VERSION = 1;

interface ExportContents extends Archive {
  exportedAt: string;
  profile: Profile;
  /** Null if the server could not be reached. */
  server: Account | null;
}

export type ExportProblem =
  'notAnExport' | 'notUtf8' | 'cut' | 'newer' | 'damaged' | 'tooLarge' | 'unreadable';

export class UnusableExport extends Error {
  override readonly name = 'UnusableExport';

  /** `place` is the path of the first bad value, such as `folders.0.name`. */
  constructor(
    readonly problem: ExportProblem,
    readonly place = ''
  ) {
    super(`${problem} ${place}`.trim());
  }
}

const mapped = (source: z.ZodMiniType<string, string>, change: (text: string) => string) =>
  z.pipe(source, z.transform(change));

const id = z.string().check(z.regex(/^[\w-]{1,64}$/));
// Times are sorted as text, so they must all be spelled one way.
const time = mapped(z.iso.datetime({ offset: true }), text => new Date(text).toISOString());

const words = {
  id,
  target: z.string().check(z.regex(/\S/)),
  reading: z.nullable(z.string()),
  translation: z.string(),
  translationLang: z.enum(NATIVE_LANGS),
  note: z.string(),
};

const folder = z.object({
  id: id.check(z.refine(value => value !== BOOKMARKED)),
  name: mapped(z.string(), cleanFolderName).check(
    z.refine(name => folderNameKey(name) !== '' && countChars(name) <= LIMITS.folderNameChars)
  ),
  createdAt: time,
  sentences: z.array(
    z.object({
      ...words,
      lang: z.enum(TARGET_LANGS),
      bookmarked: z.boolean(),
      savedAt: time,
      suggestionId: id,
      conversationId: z.nullable(id),
      messageId: id,
    })
  ),
});

const message = z.object({
  id,
  role: z.enum(['user', 'ai']),
  mode: z.enum(['say', 'free']),
  text: z.string(),
  status: z.enum(['pending', 'sent', 'failed', 'done']),
  createdAt: time,
  suggestions: z.array(z.object(words)).check(z.maxLength(LIMITS.suggestions)),
});

const conversation = z.object({
  id,
  title: mapped(z.string(), title => clipText(title, LIMITS.titleChars)),
  targetLang: z.enum(TARGET_LANGS),
  createdAt: time,
  updatedAt: time,
  messages: z.array(message).check(
    // Every reply follows its question.
    z.refine(all =>
      all.every(({ role }, index) => role === 'user' || all[index - 1]?.role === 'user')
    )
  ),
});

const header = z.object({ format: z.literal(FORMAT), version: z.number() });
const contents = z.object({
  version: z.literal(VERSION),
  folders: z.array(folder),
  conversations: z.array(conversation),
});

export function writeExport(data: ExportContents): string {
  const json = JSON.stringify({ format: FORMAT, version: VERSION, ...data }, null, 1);
  // Escaped, so that a bare one can only mean bytes that were not UTF-8.
  return `${json.replace(/\uFFFD/g, '\\ufffd')}\n`;
}

/** Throws `UnusableExport`, naming what is wrong. */
export function parseExport(text: string): Archive {
  if (!text.replaceAll('\0', '').includes(FORMAT)) throw new UnusableExport('notAnExport');
  if (text.includes('\uFFFD') || text.includes('\0')) throw new UnusableExport('notUtf8');
  // Trimming takes a byte-order mark too.
  const json = parseJson(text.trim());
  if (json === undefined) throw new UnusableExport('cut');
  const version = header.safeParse(json).data?.version;
  if (version === undefined) throw new UnusableExport('notAnExport');
  if (version > VERSION) throw new UnusableExport('newer');
  const result = contents.safeParse(json);
  if (!result.success) throw new UnusableExport('damaged', result.error.issues[0]?.path.join('.'));
  return { folders: result.data.folders, conversations: result.data.conversations };
}
