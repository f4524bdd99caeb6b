// chrF (Popović, 2015): how alike two texts are, by their character n-grams, from 0 to 100.

const MAX_ORDER = 6;
const RECALL_WEIGHT = 2 ** 2;

function countGrams(chars: string[], order: number): Map<string, number> {
  const counts = new Map<string, number>();
  for (let at = 0; at + order <= chars.length; at++) {
    const gram = chars.slice(at, at + order).join('');
    counts.set(gram, (counts.get(gram) ?? 0) + 1);
  }
  return counts;
}

/** Sentence-level chrF2, with white space ignored. */
export function chrf(hypothesis: string, reference: string): number {
  const said = Array.from(hypothesis.replace(/\s/g, ''));
  const wanted = Array.from(reference.replace(/\s/g, ''));
  const orders = Math.min(MAX_ORDER, said.length, wanted.length);
  let precision = 0;
  let recall = 0;
  for (let order = 1; order <= orders; order++) {
    const wantedGrams = countGrams(wanted, order);
    let matches = 0;
    for (const [gram, count] of countGrams(said, order)) {
      matches += Math.min(count, wantedGrams.get(gram) ?? 0);
    }
    precision += matches / (said.length - order + 1) / orders;
    recall += matches / (wanted.length - order + 1) / orders;
  }
  if (precision === 0) return 0;
  return (100 * (1 + RECALL_WEIGHT) * precision * recall) / (RECALL_WEIGHT * precision + recall);
}
