import type { Bilingual } from "../bilingual";

export const words = {
  field: { en: "Your words", nl: "Je tekst" },
  hint: { en: "A name or a few words", nl: "Een naam of een paar woorden" },
  heart: { en: "Add a heart", nl: "Hartje toevoegen" },
  place: { en: "Add to drawing", nl: "In de tekening zetten" },
  placeHelp: {
    en: "Drag the words into place, or tap a colour",
    nl: "Versleep de tekst of kies een kleur",
  },
  makeRoom: { en: "Make room", nl: "Ruimte maken" },
  grows: { en: "The grid grows to {{size}}×{{size}}.", nl: "Het raster wordt {{size}}×{{size}}." },
  squeezed: { en: "The picture gets smaller.", nl: "De tekening wordt kleiner." },
  covered: {
    en: "The words hide part of the picture.",
    nl: "De tekst verbergt een deel van de tekening.",
  },
  faded: {
    en: "The picture fades behind the words.",
    nl: "De tekening vervaagt achter de tekst.",
  },
  leftOut: {
    en: "No pixel letter, so left out: {{characters}}",
    nl: "Geen pixelletter, dus weggelaten: {{characters}}",
  },
  tooLong: {
    en: "Only {{most}} lines fit. Use fewer or shorter words.",
    nl: "Er passen maar {{most}} regels. Gebruik minder of kortere woorden.",
  },
} satisfies Bilingual;
