// In a browser, a silent track earns the media keys, and ticks while a hidden tab's timers are slowed.
import type { ReviewSession, SessionEvent } from '@phrase/playback';
import silence from './silence.wav';

const KEYS = [
  ['play', 'play'],
  ['pause', 'pause'],
  ['stop', 'stop'],
  ['nexttrack', 'next'],
  ['previoustrack', 'previous'],
] as const;

export function createReviewSession(): ReviewSession {
  const track = Object.assign(new Audio(), { loop: true });
  let listener: ((event: SessionEvent) => void) | undefined;
  track.ontimeupdate = () => track.paused || listener?.('tick');
  for (const [action, key] of KEYS) {
    navigator.mediaSession?.setActionHandler(action, () => listener?.(key));
  }
  return {
    play() {
      if (!track.src) track.src = silence;
      // Timers alone carry a review, so it does not wait for a track that may be refused.
      track.play().catch(() => undefined);
      listener?.('tick');
    },
    pause: () => track.pause(),
    close() {
      track.removeAttribute('src');
      track.load();
      if (navigator.mediaSession) navigator.mediaSession.metadata = null;
    },
    show({ title, subtitle }) {
      if (navigator.mediaSession) {
        navigator.mediaSession.metadata = new MediaMetadata({ title, artist: subtitle });
      }
    },
    listen(next) {
      listener = next;
    },
  };
}
