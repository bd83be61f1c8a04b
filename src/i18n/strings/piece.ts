import type { Bilingual } from "../bilingual";

export const piece = {
  mark: { en: "Move a part", nl: "Deel verplaatsen" },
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
    nl: "Verschuif het met de pijlen van de cursor en druk op Zet neer.",
  },
  putDown: { en: "Put down", nl: "Zet neer" },
  at: {
    en: "Rows {{top}} to {{bottom}}, columns {{left}} to {{right}}",
    nl: "Rij {{top}} tot en met {{bottom}}, kolom {{left}} tot en met {{right}}",
  },
  left: { en: "Move left", nl: "Schuif naar links" },
  up: { en: "Move up", nl: "Schuif omhoog" },
  down: { en: "Move down", nl: "Schuif omlaag" },
  right: { en: "Move right", nl: "Schuif naar rechts" },
} satisfies Bilingual;
