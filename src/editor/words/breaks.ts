import type { Font } from "./font";

import { widthOf } from "./font";

/** Where a reader expects a break: round a heart, after a sign, and at the joint of a compound. */
const SEAMS = [
  /[^♥](?=♥)|♥(?=[A-Z\d])/g,
  /[.,!?:;&+/=)](?=[A-Z\d])/g,
  /[A-Z]{3}(?=DA[YG]|HEART|THING|NIGHT|NACHT|MORGEN|AVOND|JAAR|WEL\b)/g,
  /EVERY|GRAND|WEEK|SUPER|HOME/g,
];
/** Between two vowels, before the last consonant. Some pairs of consonants count as one. */
const SYLLABLE =
  /(?:IJ|[AEIOUY])[^AEIOUY\W\d]*?(?=(?:SCH|[CPST]H|[BCDFGPT]R|[^AEIOUY\W\d])[AEIOUY])/g;

const COSTS = { piece: 1000, seam: 0, syllable: 300, anywhere: 2500, noHyphen: 40 };

function endsOf(word: string, pattern: RegExp): number[] {
  return [...word.matchAll(pattern)].map((found) => found.index + found[0].length);
}

type Split = { pieces: string[]; cost: number };

/**
 * A word that is too wide, in the fewest and most even pieces that end where a reader expects. It
 * breaks anywhere if it must, or if `isTight` and that saves a line.
 */
export function breakWord(word: string, room: number, font: Font, isTight: boolean): string[] {
  const seams = SEAMS.flatMap((pattern) => endsOf(word, pattern));
  const syllables = endsOf(word, SYLLABLE);
  const costOfBreak = (at: number): number => {
    if (seams.includes(at)) return COSTS.seam;
    if (syllables.includes(at)) return COSTS.syllable;
    // A closing sign never begins a line while there is another way.
    return (isTight ? 2 * COSTS.syllable : COSTS.anywhere) * (/\w/.test(word[at]!) ? 1 : 10);
  };
  // The best split of each ending of the word, from the shortest on.
  const best: Split[] = [];
  best[word.length] = { pieces: [], cost: 0 };
  for (let from = word.length - 1; from >= 0; from--) {
    for (let to = from + 1; to <= word.length; to++) {
      const bare = word.slice(from, to);
      const spare = room - widthOf(bare, font);
      if (spare < 0) break;
      const wantsHyphen = /^[A-Z]{2}$/.test(word.slice(to - 1, to + 1));
      const hasHyphen = wantsHyphen && widthOf(`${bare}-`, font) <= room;
      const cost =
        best[to]!.cost +
        COSTS.piece +
        spare ** 2 +
        (to < word.length ? costOfBreak(to) : 0) +
        (wantsHyphen && !hasHyphen ? COSTS.noHyphen : 0);
      if (cost < (best[from]?.cost ?? Infinity))
        best[from] = { pieces: [hasHyphen ? `${bare}-` : bare, ...best[to]!.pieces], cost };
    }
  }
  return best[0]!.pieces;
}
