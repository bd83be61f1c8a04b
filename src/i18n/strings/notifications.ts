import type { Bilingual } from "../bilingual";

export const notifications = {
  drawing: { en: "Sent you a drawing", nl: "Heeft je een tekening gestuurd" },
  like: { en: "Liked your drawing", nl: "Vindt je tekening leuk" },
  reminderTitle: { en: "Send someone a little drawing?", nl: "Iemand een tekeningetje sturen?" },
  reminderBody: {
    en: "A few pixels can make their day.",
    nl: "Een paar pixels maken iemands dag al goed.",
  },
  drawingChannel: { en: "Drawings", nl: "Tekeningen" },
  likeChannel: { en: "Likes", nl: "Likes" },
  reminderChannel: { en: "Reminders", nl: "Herinneringen" },
} satisfies Bilingual;
