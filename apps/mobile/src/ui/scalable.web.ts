/** Browsers scale only relative units, which react-native-web passes through as they are. */
export function scalable(points: number): string {
  return `${points / 16}rem`;
}
