import type { Bilingual } from "../bilingual";

export const words = {
  title: { en: "Words", nl: "Tekst" },
  field: { en: "Your words", nl: "Je tekst" },
  hint: { en: "Letters, digits and ! ? . , ' - ♥", nl: "Letters, cijfers en ! ? . , ' - ♥" },
  heart: { en: "Add a heart", nl: "Hartje toevoegen" },
  place: { en: "Add to drawing", nl: "In de tekening zetten" },
  placeHelp: {
    en: "Drag the words into place, or tap a colour",
    nl: "Versleep de tekst of kies een kleur",
  },
  missing: {
    en: "There is no pixel letter for {{characters}}",
    nl: "Er is geen pixelletter voor {{characters}}",
  },
  tooWide: {
    en: "{{word}} is too wide for {{size}}×{{size}}. Shorten it, or split it with a space.",
    nl: "{{word}} is te breed voor {{size}}×{{size}}. Kort het in, of splits het met een spatie.",
  },
  needsLarger: {
    en: "{{word}} is too wide for {{size}}×{{size}}. Shorten it, or draw on {{larger}}×{{larger}}.",
    nl: "{{word}} is te breed voor {{size}}×{{size}}. Kort het in, of teken op {{larger}}×{{larger}}.",
  },
  tooLong_one: {
    en: "Only one line fits on {{size}}×{{size}}. Use fewer words.",
    nl: "Op {{size}}×{{size}} past maar één regel. Gebruik minder woorden.",
  },
  tooLong_other: {
    en: "Only {{count}} lines fit on {{size}}×{{size}}. Use fewer words.",
    nl: "Op {{size}}×{{size}} passen maar {{count}} regels. Gebruik minder woorden.",
  },
} satisfies Bilingual;
