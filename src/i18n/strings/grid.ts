import type { Bilingual } from "../bilingual";

export const grid = {
  switchTitle: { en: "Switch to {{size}}×{{size}}?", nl: "Wisselen naar {{size}}×{{size}}?" },
  switchBody: {
    en: "This clears the canvas. Your work is saved in Drafts.",
    nl: "Je canvas wordt dan leeggemaakt. Je werk wordt bij Concepten opgeslagen.",
  },
  switchConfirm: { en: "Clear and switch", nl: "Leegmaken en wisselen" },
  keep: { en: "Keep the drawing", nl: "Tekening houden" },
  keepHelp: {
    en: "Or carry on, with more room round it.",
    nl: "Of ga verder, met meer ruimte eromheen.",
  },
} satisfies Bilingual;
