import type { Bilingual } from "../bilingual";

export const outbox = {
  sending: { en: "Sending to {{username}}…", nl: "Onderweg naar {{username}}…" },
  sent: { en: "Sent to {{username}}", nl: "Verstuurd naar {{username}}" },
  queued: {
    en: "Queued. It goes to {{username}} as soon as there’s a connection.",
    nl: "In de wachtrij. Je tekening gaat naar {{username}} zodra er verbinding is.",
  },
  refused: {
    en: "Not sent to {{username}}. {{reason}}",
    nl: "Niet verstuurd naar {{username}}. {{reason}}",
  },
  full: {
    en: "{{count}} drawings are already waiting to be sent. This one is kept, but not sent.",
    nl: "Er wachten al {{count}} tekeningen op verzending. Deze blijft bewaard, maar is niet verstuurd.",
  },
  stranded_one: {
    en: "One drawing is waiting. It is sent when its sender signs in again.",
    nl: "Er wacht nog één tekening. Die wordt verstuurd als de afzender weer inlogt.",
  },
  stranded_other: {
    en: "{{count}} drawings are waiting. They are sent when their sender signs in again.",
    nl: "Er wachten nog {{count}} tekeningen. Die worden verstuurd als de afzender weer inlogt.",
  },
  discardStrandedTitle_one: {
    en: "Discard the waiting drawing?",
    nl: "Wachtende tekening weggooien?",
  },
  discardStrandedTitle_other: {
    en: "Discard {{count}} waiting drawings?",
    nl: "{{count}} wachtende tekeningen weggooien?",
  },
  discardStrandedBody_one: {
    en: "It won’t be sent. If its sender signs in here again, they find it in their Drafts.",
    nl: "De tekening wordt niet verstuurd. Logt de afzender hier weer in, dan staat ze bij diens Concepten.",
  },
  discardStrandedBody_other: {
    en: "They won’t be sent. If their sender signs in here again, they are in that person’s Drafts.",
    nl: "De tekeningen worden niet verstuurd. Logt de afzender hier weer in, dan staan ze bij diens Concepten.",
  },
  withdrawn: { en: "Moved to Drafts", nl: "Verplaatst naar Concepten" },
  withdrawnLate: {
    en: "Moved to Drafts. If it had already reached {{username}}, it will show in Sent.",
    nl: "Verplaatst naar Concepten. Had {{username}} je tekening al, dan komt die bij Verstuurd.",
  },
  sentAnyway: {
    en: "Too late to cancel: {{username}} already has it.",
    nl: "Te laat om te annuleren: {{username}} heeft je tekening al.",
  },
  cancel: { en: "Cancel the drawing to {{username}}", nl: "Versturen naar {{username}} annuleren" },
  waiting: { en: "Waiting to send", nl: "Wacht op verzending" },
  notSent: { en: "Not sent", nl: "Niet verstuurd" },
  discard: { en: "Discard", nl: "Weggooien" },
} satisfies Bilingual;
