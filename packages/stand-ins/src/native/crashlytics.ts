// The two native modules beneath @react-native-firebase/crashlytics, in a build that has Firebase.
import type { NativeFake } from './host';

export interface FakeCrashlytics extends NativeFake {
  userId(): string;
  /** Non-fatal errors that wait to be sent, each with the user id that it was recorded under. */
  reports(): { message: string; userId: string }[];
}

export function fakeFirebaseApp(): NativeFake {
  const app = { appConfig: { name: '[DEFAULT]' }, options: { appId: 'stand-in' } };
  const ignore = (): void => undefined;
  return {
    module: {
      getConstants: () => ({ NATIVE_FIREBASE_APPS: [app], FIREBASE_RAW_JSON: '{}' }),
      addListener: ignore,
      removeListeners: ignore,
    },
  };
}

export function fakeCrashlytics(): FakeCrashlytics {
  let userId = '';
  let reports: ReturnType<FakeCrashlytics['reports']> = [];
  return {
    module: {
      getConstants: () => ({ isCrashlyticsCollectionEnabled: true }),
      setUserId: async (id: string) => void (userId = id),
      recordErrorPromise: async ({ message }: { message: string }) =>
        void reports.push({ message, userId }),
      deleteUnsentReports: async () => void (reports = []),
    },
    userId: () => userId,
    reports: () => reports,
  };
}
