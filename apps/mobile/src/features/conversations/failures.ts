// Why a question got no reply, in terms that tell the learner what to do.
import { ApiFailure, failedWith, type FailureCode } from '../../api/failure';
import { PhotoError } from '../../device/photo-types';
import type { Message } from '../../records/types';

export type Failure = NonNullable<Message['failure']>;

/** Each has a text under `conversations.failure`, but for the shared "Can't connect". */
const REASONS = [
  'network',
  'timeout',
  'bad_reply',
  'refused',
  'daily_limit',
  'busy',
  'model_loading',
  'model_unavailable',
  'invalid_request',
  'server',
  'interrupted',
  'storage',
  'upload',
  'photo_limit',
  'photo_unusable',
] as const;
type Reason = (typeof REASONS)[number];

const RENAMED: Partial<Record<FailureCode, Reason>> = {
  aborted: 'interrupted',
  too_large: 'invalid_request',
  // The server no longer has a photo that was uploaded.
  not_found: 'upload',
};

export function reasonOf(code: string): Reason {
  return REASONS.find(reason => reason === code) ?? 'server';
}

/** A photo did not reach the server. */
export class UploadError extends Error {
  override readonly name = 'UploadError';

  constructor(readonly source: unknown) {
    super('A photo could not be uploaded');
  }
}

function uploadReason(error: unknown): Reason {
  if (failedWith(error, 'too_many_attempts')) return 'photo_limit';
  const isUnusable = error instanceof PhotoError || failedWith(error, 'too_large', 'not_jpeg');
  return isUnusable ? 'photo_unusable' : 'upload';
}

export function failureOf(error: unknown): Failure {
  if (error instanceof UploadError) return { code: uploadReason(error.source) };
  if (!(error instanceof ApiFailure)) return { code: 'storage' };
  const { code, status, retryAt } = error;
  if (code === 'daily_limit' || status === 429) return { code: 'daily_limit', retryAt };
  if (code === 'network' && status && status >= 500) return { code: 'server' };
  return { code: RENAMED[code] ?? reasonOf(code) };
}
