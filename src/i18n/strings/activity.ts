import type { Bilingual } from "../bilingual";

export const activity = {
  thisWeek: { en: "This week", nl: "Deze week" },
  sent: { en: "Sent", nl: "Verstuurd" },
  received: { en: "Received", nl: "Ontvangen" },
  likes: { en: "Likes received", nl: "Likes gekregen" },
  daySent: { en: "{{day}}: you sent something", nl: "{{day}}: je hebt iets verstuurd" },
  fresh: {
    en: "One little drawing can make someone’s day.",
    nl: "Met één tekeningetje maak je iemand al blij.",
  },
  thoughtOf: { en: "Someone thought of you this week.", nl: "Iemand dacht deze week aan je." },
  shared: {
    en: "You brought someone a little colour this week.",
    nl: "Je hebt iemands week wat kleur gegeven.",
  },
  loved: { en: "Your drawings made someone smile.", nl: "Je tekeningen maakten iemand blij." },
  colourful: { en: "What a colourful week!", nl: "Wat een kleurrijke week!" },
  nameHint: {
    en: "People add you with this name.",
    nl: "Met deze naam voegen anderen je toe.",
  },
  invitation: {
    en: "See the drawings and likes of your week.",
    nl: "Bekijk de tekeningen en likes van jouw week.",
  },
  invitationTitle: { en: "Your week in pixels", nl: "Jouw week in pixels" },
} satisfies Bilingual;
