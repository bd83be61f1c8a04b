import type { Bilingual } from "../bilingual";

export const piece = {
  markHelp: {
    en: "Drag a box round the part to move",
    nl: "Trek een kader om wat je wilt verplaatsen",
  },
  nothingMarked: {
    en: "There is nothing to move in that box",
    nl: "In dat kader staat niets om te verplaatsen",
  },
  canvasHint: {
    en: "Move it with the cursor's arrows, then press Put down.",
    nl: "Verplaats het met de pijlen van de cursor en druk op Neerzetten.",
  },
  putDown: { en: "Put down", nl: "Neerzetten" },
  tools: { en: "Change the part", nl: "Het stuk aanpassen" },
  copy: { en: "Copy", nl: "Kopiëren" },
  flipLeftRight: { en: "Flip", nl: "Spiegelen" },
  flipTopBottom: { en: "Upside down", nl: "Op z’n kop" },
  rotate: { en: "Rotate", nl: "Draaien" },
  at: {
    en: "Rows {{top}} to {{bottom}}, columns {{left}} to {{right}}",
    nl: "Rij {{top}} tot en met {{bottom}}, kolom {{left}} tot en met {{right}}",
  },
  left: { en: "Move left", nl: "Naar links schuiven" },
  up: { en: "Move up", nl: "Omhoog schuiven" },
  down: { en: "Move down", nl: "Omlaag schuiven" },
  right: { en: "Move right", nl: "Naar rechts schuiven" },
} satisfies Bilingual;
