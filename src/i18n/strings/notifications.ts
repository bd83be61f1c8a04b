import type { Bilingual } from "../bilingual";

export const notifications = {
  drawing: { en: "Sent you a drawing", nl: "Heeft je een tekening gestuurd" },
  like: { en: "Liked your drawing", nl: "Vindt je tekening leuk" },
  request: { en: "Wants to be your contact", nl: "Wil je toevoegen als contact" },
  acceptance: {
    en: "Is now your contact. Send a drawing!",
    nl: "Staat nu in je contacten. Stuur een tekening!",
  },
  drawingToast_one: {
    en: "{{username}} sent you a drawing",
    nl: "{{username}} heeft je een tekening gestuurd",
  },
  drawingToast_other: { en: "{{count}} new drawings", nl: "{{count}} nieuwe tekeningen" },
  likeToast_one: {
    en: "{{username}} liked your drawing",
    nl: "{{username}} vindt je tekening leuk",
  },
  likeToast_other: { en: "{{count}} new likes", nl: "{{count}} nieuwe likes" },
  requestToast_one: {
    en: "{{username}} wants to be your contact",
    nl: "{{username}} wil je toevoegen als contact",
  },
  requestToast_other: { en: "{{count}} new requests", nl: "{{count}} nieuwe verzoeken" },
  acceptanceToast_one: {
    en: "{{username}} is now your contact. Send a drawing!",
    nl: "{{username}} staat nu in je contacten. Stuur een tekening!",
  },
  acceptanceToast_other: { en: "{{count}} new contacts", nl: "{{count}} nieuwe contacten" },
  reminderTitle: { en: "Send someone a little drawing?", nl: "Iemand een tekeningetje sturen?" },
  reminderBody: {
    en: "A few pixels can make their day.",
    nl: "Met een paar pixels maak je iemand al blij.",
  },
  unsupported: {
    en: "This browser can’t show notifications. The app on a phone can.",
    nl: "Deze browser kan geen meldingen tonen. De app op een telefoon wel.",
  },
  drawingChannel: { en: "Drawings", nl: "Tekeningen" },
  likeChannel: { en: "Likes", nl: "Likes" },
  contactChannel: { en: "Contact requests", nl: "Contactverzoeken" },
  reminderChannel: { en: "Reminders", nl: "Herinneringen" },
} satisfies Bilingual;
