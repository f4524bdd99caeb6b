// Crashlytics has no browser version, so the browser app reports nothing.

export const reportFailure: (code: string) => void = () => undefined;
export const identifyReports: (uid: string) => Promise<void> = () => Promise.resolve();
export const discardUnsentReports = (): Promise<void> => Promise.resolve();
