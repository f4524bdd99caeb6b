// Picks whole suggestions out of a model's JSON as it arrives, whatever surrounds or follows them.
import { isThinking } from '../thoughts';

/** A suggestion as the model wrote it, before any check. */
export interface Draft {
  target: string;
  translation: string;
  note: string;
}

function parseDraft(json: string): Draft | undefined {
  let fields: Record<string, unknown>;
  try {
    fields = JSON.parse(json) as typeof fields;
  } catch {
    return undefined;
  }
  const { target, translation, note } = fields;
  if (typeof target !== 'string' || typeof translation !== 'string') return undefined;
  return { target, translation, note: typeof note === 'string' ? note : '' };
}

export class DraftScanner {
  private text = '';
  private readonly openedAt: number[] = [];
  private inString = false;
  private escaped = false;

  /** The drafts that `piece` completes. */
  push(piece: string): Draft[] {
    const drafts: Draft[] = [];
    const from = this.text.length;
    this.text += piece;
    for (let offset = 0; offset < piece.length; offset++) {
      const draft = this.scan(piece[offset], from + offset);
      if (draft) drafts.push(draft);
    }
    return drafts;
  }

  private scan(char: string | undefined, at: number): Draft | undefined {
    const inObject = this.openedAt.length > 0;
    if (this.inString) {
      this.inString = this.escaped || char !== '"';
      this.escaped = !this.escaped && char === '\\';
    } else if (char === '"') {
      this.inString = inObject;
    } else if (char === '{') {
      if (inObject || !isThinking(this.text.slice(0, at))) this.openedAt.push(at);
    } else if (char === '}' && inObject) {
      return parseDraft(this.text.slice(this.openedAt.pop(), at + 1));
    }
    return undefined;
  }
}
