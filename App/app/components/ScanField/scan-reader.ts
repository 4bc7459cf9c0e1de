/** Less than this after the last code is the same label with a longer ending, not a second scan. */
const SHORTEST_SCAN = 6;
/** No hand leaves the field this soon after a key. */
const SCANNER_PAUSE_MS = 100;

/**
 * Tells one scan from the next. A phone ignores `clear()` once another key has
 * arrived, so the field may still begin with what was already taken.
 */
export function createScanReader() {
  let text = '';
  let taken = '';
  let changedAt: number | undefined;

  return {
    change(next: string) {
      text = next;
      changedAt = Date.now();
      if (!next.startsWith(taken) || next === taken) taken = '';
    },

    hasCode: () => changedAt !== undefined && text.trim() !== '',

    isMidScan: () =>
      changedAt !== undefined && Date.now() - changedAt < SCANNER_PAUSE_MS,

    /** The new code, or "" for the second Enter of a scanner that sends two. */
    take(whole = text) {
      if (changedAt === undefined && whole === taken) return '';
      const rest = whole.startsWith(taken) ? whole.slice(taken.length) : '';
      taken = whole;
      changedAt = undefined;
      return (rest.length >= SHORTEST_SCAN ? rest : whole).trim();
    },
  };
}
