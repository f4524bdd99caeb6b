// Puts a learner's request to the coach, within the daily limit. Nothing of it is stored.
import type {
  FreeReply,
  FreeRequest,
  SayReply,
  SayRequest,
  SuggestedSentence,
} from '@phrase/contract';
import { requireAccount } from '../accounts/account';
import { loadPhoto } from '../media/photos';
import type { Services } from '../services';
import { withinDailyLimit } from '../usage/daily-limit';

export interface Asker {
  uid: string;
  /** Aborts when the client hangs up. */
  signal: AbortSignal;
}

/** Whatever `work` comes to, an account deleted meanwhile hears only that it was deleted. */
function ask<T>(services: Services, uid: string, work: () => Promise<T>): Promise<T> {
  return withinDailyLimit(services, uid, 'ai', () =>
    work()
      // The client's hang-up arrives as a string, and Hono passes on only errors.
      .catch((reason: unknown) =>
        Promise.reject(reason instanceof Error ? reason : new Error('Cancelled'))
      )
      .finally(() => requireAccount(services.db, uid))
  );
}

export function askHowToSay(
  services: Services,
  { uid, signal }: Asker,
  request: SayRequest,
  onSuggestion?: (suggestion: SuggestedSentence) => void
): Promise<SayReply> {
  const { coach, db } = services;
  const stop = new AbortController();
  let delivered = Promise.resolve();

  function deliver(suggestion: SuggestedSentence): void {
    delivered = delivered
      .then(async () => {
        await requireAccount(db, uid);
        if (!stop.signal.aborted) onSuggestion?.(suggestion);
      })
      .catch((error: unknown) => stop.abort(error));
  }

  if (signal.aborted) stop.abort(signal.reason);
  signal.addEventListener('abort', () => stop.abort(signal.reason), { once: true });
  return ask(services, uid, () =>
    coach
      .say(request, { caller: uid, signal: stop.signal, onSuggestion: onSuggestion && deliver })
      .finally(() => delivered)
  );
}

export async function askFreely(
  services: Services,
  { uid, signal }: Asker,
  { mediaIds, ...question }: FreeRequest
): Promise<FreeReply> {
  const photos = await Promise.all(mediaIds.map(id => loadPhoto(services, uid, id))).catch(
    async (error: unknown) => {
      await requireAccount(services.db, uid);
      throw error;
    }
  );
  return ask(services, uid, () =>
    services.coach.free({ ...question, photos }, { caller: uid, signal })
  );
}
