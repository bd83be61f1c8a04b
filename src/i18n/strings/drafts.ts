import type { Bilingual } from "../bilingual";

export const drafts = {
  title: { en: "Drafts", nl: "Concepten" },
  blank: { en: "Your drawing", nl: "Je tekening" },
  inspiration: { en: "From a design", nl: "Bewerkt ontwerp" },
  remix: { en: "Remix", nl: "Remix" },
  emptyTitle: { en: "No drafts yet", nl: "Nog geen concepten" },
  emptyBody: {
    en: "Save a drawing as a draft, and it waits for you here.",
    nl: "Sla een tekening op als concept, dan vind je die hier terug.",
  },
  saved: { en: "Saved", nl: "Opgeslagen" },
  kept: { en: "Your last drawing is in Drafts", nl: "Je vorige tekening staat bij Concepten" },
  changesTitle: { en: "Save your changes?", nl: "Wijzigingen opslaan?" },
  changesBody: {
    en: "The draft on your canvas has changed since you saved it.",
    nl: "Het concept op je canvas is veranderd sinds je het opsloeg.",
  },
  asSaved: { en: "As saved", nl: "Opgeslagen" },
  withChanges: { en: "With changes", nl: "Met wijzigingen" },
  saveChanges: { en: "Save changes", nl: "Wijzigingen opslaan" },
  discardChanges: { en: "Discard changes", nl: "Wijzigingen weggooien" },
  delete: { en: "Delete draft", nl: "Concept verwijderen" },
  deleted_one: { en: "Draft deleted", nl: "Concept verwijderd" },
  deleted_other: { en: "{{count}} drafts deleted", nl: "{{count}} concepten verwijderd" },
  damaged_one: {
    en: "One draft is damaged and can’t be opened. It has been left as it is.",
    nl: "Eén concept is beschadigd en kan niet worden geopend. Er is niets aan veranderd.",
  },
  damaged_other: {
    en: "{{count}} drafts are damaged and can’t be opened. They have been left as they are.",
    nl: "{{count}} concepten zijn beschadigd en kunnen niet worden geopend. Er is niets aan veranderd.",
  },
} satisfies Bilingual;
