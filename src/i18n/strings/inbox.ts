import type { Bilingual } from "../bilingual";

export const inbox = {
  received: { en: "Received", nl: "Ontvangen" },
  sent: { en: "Sent", nl: "Verstuurd" },
  favourites: { en: "Favourites", nl: "Favorieten" },
  empty: { en: "Nothing yet", nl: "Nog niets" },
  receivedEmpty: {
    en: "Drawings from your contacts arrive here, and on your widget.",
    nl: "Tekeningen van je contacten komen hier binnen, en op je widget.",
  },
  sentEmpty: {
    en: "Drawings that you send are kept here.",
    nl: "Tekeningen die je verstuurt, worden hier bewaard.",
  },
  favouritesEmpty: {
    en: "Tap the star on a drawing, a draft or a design to keep it here.",
    nl: "Tik op de ster bij een tekening, concept of ontwerp om die hier te bewaren.",
  },
  drawSomething: { en: "Draw something", nl: "Iets tekenen" },
  browse: { en: "Browse inspiration", nl: "Inspiratie bekijken" },
  invitation: {
    en: "Swap drawings with the people you choose.",
    nl: "Wissel tekeningen uit met wie jij wilt.",
  },
  from: { en: "From {{username}}", nl: "Van {{username}}" },
  to: { en: "To {{username}}", nl: "Aan {{username}}" },
  draft: { en: "Draft", nl: "Concept" },
  design: { en: "Design", nl: "Ontwerp" },
  discardTitle: { en: "Discard this drawing?", nl: "Deze tekening weggooien?" },
  discardBody: {
    en: "It won’t be sent to {{username}}. You’ll find it in Drafts.",
    nl: "De tekening gaat niet naar {{username}}, maar naar Concepten.",
  },
  unopened: { en: "New", nl: "Nieuw" },
  unopenedDot_one: { en: "one new drawing", nl: "één nieuwe tekening" },
  unopenedDot_other: { en: "{{count}} new drawings", nl: "{{count}} nieuwe tekeningen" },
  notSentDot: { en: "a drawing was not sent", nl: "een tekening is niet verstuurd" },

  widgetOffer: {
    en: "See each new drawing on your home screen.",
    nl: "Elke nieuwe tekening op je beginscherm.",
  },
  widgetHow: { en: "Get the widget", nl: "Widget instellen" },
  widgetDismiss: { en: "Dismiss the widget tip", nl: "Tip over de widget sluiten" },
  widgetSteps: { en: "Add the widget", nl: "De widget toevoegen" },
  widgetDone: { en: "Got it", nl: "Begrepen" },

  drawBack: { en: "Draw back", nl: "Terugtekenen" },
  pictureFrom: { en: "Drawing from {{username}}", nl: "Tekening van {{username}}" },
  pictureTo: { en: "Drawing sent to {{username}}", nl: "Tekening verstuurd naar {{username}}" },
  like: { en: "Like", nl: "Liken" },
  liked: { en: "Liked", nl: "Geliket" },
  likedBy: { en: "{{username}} likes this", nl: "{{username}} vindt dit leuk" },
  editAsNew: { en: "Edit as new", nl: "Kopie bewerken" },
  delete: { en: "Delete from my inbox", nl: "Uit mijn inbox verwijderen" },
  deleteTitle: { en: "Delete this drawing?", nl: "Deze tekening verwijderen?" },
  deleteBody: {
    en: "It leaves your inbox for good. Nothing changes for {{username}}.",
    nl: "De tekening verdwijnt voorgoed uit je inbox. Voor {{username}} verandert er niets.",
  },
  deleteConfirm: { en: "Delete", nl: "Verwijderen" },
  deleted: { en: "Drawing deleted", nl: "Tekening verwijderd" },
  signInToSee: { en: "Sign in to see this drawing", nl: "Log in om deze tekening te zien" },
  goneTitle: { en: "This drawing isn’t here", nl: "Deze tekening is er niet" },
  goneBody: { en: "It may have been deleted.", nl: "Misschien is de tekening verwijderd." },
  toInbox: { en: "Go to Inbox", nl: "Naar Inbox" },
  invitationTitle: {
    en: "Drawings for you arrive here",
    nl: "Hier komen tekeningen voor jou binnen",
  },
} satisfies Bilingual;
