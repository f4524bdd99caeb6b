/** A text size that follows the system's text scale, which phones apply by themselves. */
export function scalable(points: number): number {
  return points;
}
