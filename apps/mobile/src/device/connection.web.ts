// netinfo listens to `navigator.connection` in Chromium, which misses some changes.

export function watchConnection(onChange: (online: boolean) => void): void {
  const report = (): void => onChange(navigator.onLine);
  window.addEventListener('online', report);
  window.addEventListener('offline', report);
  report();
}
