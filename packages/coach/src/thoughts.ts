// Some models think aloud before they reply, even when told not to.

const OPENING = String.raw`^\s*(?:<think>|<\|channel>)`;
const CLOSING = String.raw`(?:</think>|<channel\|>)`;
const UNFINISHED = new RegExp(`${OPENING}(?![^]*${CLOSING})`);
const THOUGHT = new RegExp(`${OPENING}[^]*?(?:${CLOSING}|$)`);

export function isThinking(replySoFar: string): boolean {
  return UNFINISHED.test(replySoFar);
}

export function withoutThoughts(reply: string): string {
  return reply.replace(THOUGHT, '');
}
