import type { Bilingual } from "../bilingual";

export const inspiration = {
  title: { en: "Inspiration", nl: "Inspiratie" },
  filter: { en: "Filter by size", nl: "Filter op grootte" },
  all: { en: "All", nl: "Alles" },
  design: { en: "{{title}}, {{size}} by {{size}}", nl: "{{title}}, {{size}} bij {{size}}" },
} satisfies Bilingual;
