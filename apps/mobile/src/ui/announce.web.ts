// react-native-web's own announcement does nothing, so the page holds a live region.
const LINGER_MS = 1000;
let timer: ReturnType<typeof setTimeout> | undefined;

export function announce(text: string): void {
  const region = document.getElementById('announcements') as HTMLElement;
  region.textContent = text;
  clearTimeout(timer);
  timer = setTimeout(() => (region.textContent = ''), LINGER_MS);
}
