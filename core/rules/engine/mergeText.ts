import { diff3Merge, diffComm } from 'node-diff3';

/** A stretch that both sides changed: `o` is the original, `a` the earlier edit and `b` the later one. */
interface Conflict {
  a: string[];
  o: string[];
  b: string[];
}

const linesOf = (text: string): string[] => (text ? text.split('\n') : []);

/** Each word keeps the white space before it, so joining the words gives the text back. */
const wordsOf = (lines: string[]): string[] =>
  lines.join('\n').match(/\s*\S+|\s+/g) ?? [];

/** Joins two insertions made at one place. If one contains the other, as when an edit is sent twice, it is kept once. */
function joinInsertions({ a, b }: Conflict): string[] {
  const contains = (outer: string[], inner: string[]): boolean =>
    outer.some((_, at) => inner.every((word, i) => outer[at + i] === word));
  if (contains(a, b)) return a;
  return contains(b, a) ? b : [...a, ...b];
}

/** Merges conflicting lines word by word. Returns null if both sides changed the same words. */
function mergeWords({ a, o, b }: Conflict): string | null {
  const regions = diff3Merge(wordsOf(a), wordsOf(o), wordsOf(b));
  if (regions.some(({ conflict }) => conflict?.o.length)) return null;
  return regions
    .flatMap(region => region.ok ?? joinInsertions(region.conflict))
    .join('');
}

/** Keeps every line that either side wrote, and drops the original lines that either side replaced. */
function keepBothVersions({ a, o, b }: Conflict): string[] {
  const original = new Set(o);
  return diffComm(a, b).flatMap(({ common, buffer1, buffer2 }) => {
    if (common) return common;
    // If the earlier edit still has an original line, the later edit's replacement takes its place.
    const place = buffer1.findIndex(line => original.has(line));
    const lines = [...buffer1];
    lines.splice(place < 0 ? lines.length : place, 0, ...buffer2);
    return lines.filter(line => !original.has(line));
  });
}

/**
 * Three-way merge of two edits of the same text. It never fails and writes no conflict markers:
 * where the edits cannot be combined, both versions of the line are kept.
 */
export function mergeText(
  base: string,
  earlier: string,
  later: string,
): string {
  return diff3Merge(linesOf(earlier), linesOf(base), linesOf(later))
    .flatMap(({ ok, conflict }) => {
      if (ok) return ok;
      const editsExistingText = conflict.o.some(line => line.trim());
      const merged = editsExistingText ? mergeWords(conflict) : null;
      return merged ?? keepBothVersions(conflict);
    })
    .join('\n')
    .trim();
}
