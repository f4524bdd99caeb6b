// react-native-permissions, for a learner who agrees to every prompt unless told otherwise.
import type { NativeFake } from './host';

type Subject = 'CAMERA' | 'PHOTO_LIBRARY';
type Status = 'granted' | 'denied' | 'blocked' | 'unavailable';

export interface FakePermissions extends NativeFake {
  /** Android answers `denied` to a first refusal; iOS, and Android after that, `blocked`. */
  set(subject: Subject, status: Status): void;
  /** What the app has asked for, in order. */
  requested(): Subject[];
  settingsOpened(): number;
}

export function fakePermissions(): FakePermissions {
  const statuses = new Map<Subject, Status>();
  const requested: Subject[] = [];
  let settingsOpened = 0;
  const subjectOf = (permission: string): Subject => permission.split('.').pop() as Subject;
  return {
    module: {
      // What has never been asked for is `denied`.
      check: async (permission: string) => statuses.get(subjectOf(permission)) ?? 'denied',
      async request(permission: string) {
        const subject = subjectOf(permission);
        requested.push(subject);
        if (!statuses.has(subject)) statuses.set(subject, 'granted');
        return statuses.get(subject);
      },
      openSettings: async () => void (settingsOpened += 1),
    },
    set: (subject, status) => void statuses.set(subject, status),
    requested: () => requested,
    settingsOpened: () => settingsOpened,
  };
}
