import { FONT, HEART } from "./font";

/** What Unicode does not take apart by itself. */
const STAND_INS: [RegExp, string][] = [
  [/<3|❤\uFE0F?\u200D[🔥🩹]|[♡❣❤💟🫶🤍🤎🧡🖤💓💕💖💗💘💙💚💛💜💝💞🩵🩶🩷]/gu, HEART],
  [/[‘’‚ʼ`´"“”„]/g, "'"],
  [/[‐-―−]/g, "-"],
  [/Æ/g, "AE"],
  [/Œ/g, "OE"],
  [/ẞ/g, "SS"],
  [/Ø/g, "O"],
  [/[ĐÐ]/g, "D"],
  [/Ł/g, "L"],
];
/** Accents, and the unseen marks that come with pasted text and emoji. */
const MARKS = /[\p{M}\p{Cf}]/gu;
/** What a person sees as one: also a flag, and an emoji with its skin tone or joined to others. */
const CHARACTER = /<3|[🇦-🇿]{2}|[^][🏻-🏿]?(?:\uFE0F?\u200D[\u2600-\u{1FAFF}][🏻-🏿]?)*/gu;

export type Folded = {
  /** Only what the font has, with single spaces. */
  text: string;
  /** What it lacks, as typed, each once. */
  missing: string[];
};

/** Case and accents fold, and every heart becomes ours. */
export function foldWords(typed: string): Folded {
  const fold = (text: string): string =>
    STAND_INS.reduce((done, [pattern, by]) => done.replace(pattern, by), text.toUpperCase())
      .normalize("NFKD")
      // Styled letters, such as bold ones, have a case only once they are plain.
      .toUpperCase()
      .replace(MARKS, "")
      .replace(/\s/g, " ");
  const missing = new Set<string>();
  let text = "";
  for (const [character] of typed.normalize().matchAll(CHARACTER)) {
    const folded = fold(character);
    if ([...folded].every((part) => part in FONT)) text += folded;
    else {
      missing.add(character);
      // An emoji between two words often does the work of a space.
      if (!/\p{L}/u.test(character)) text += " ";
    }
  }
  return { text: text.replace(/ +/g, " ").trim(), missing: [...missing] };
}
