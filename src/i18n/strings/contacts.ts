import type { Bilingual } from "../bilingual";

export const contacts = {
  addByUsername: { en: "Add by username", nl: "Iemand toevoegen" },
  placeholder: { en: "username", nl: "gebruikersnaam" },
  add: { en: "Add", nl: "Toevoegen" },
  typeName: { en: "Type their username first.", nl: "Typ eerst een gebruikersnaam." },
  requested: { en: "Request sent to {{username}}", nl: "Verzoek verstuurd naar {{username}}" },
  connected: {
    en: "You and {{username}} are now contacts",
    nl: "Jij en {{username}} zijn nu contacten",
  },
  invitation: {
    en: "Add people by username. Only those you approve can send you drawings.",
    nl: "Voeg mensen toe met hun gebruikersnaam. Alleen wie jij goedkeurt, kan je tekeningen sturen.",
  },
  emptyTitle: { en: "No contacts yet", nl: "Nog geen contacten" },
  emptyBody: {
    en: "Add someone by their username, or share yours with them.",
    nl: "Vul iemands gebruikersnaam in of deel die van jou.",
  },
  ownName: { en: "Your username", nl: "Je gebruikersnaam" },
  share: { en: "Share", nl: "Delen" },
  shareName: { en: "Share your username", nl: "Je gebruikersnaam delen" },
  shareMessage: {
    en: "Let’s swap little drawings. Add me in Pixels: @{{username}}",
    nl: "Zullen we tekeningetjes uitwisselen? Voeg me toe in Pixels: @{{username}}",
  },
  copied: { en: "Copied. Paste it in a message.", nl: "Gekopieerd. Plak het in een bericht." },
  drawFor: { en: "Draw for {{username}}", nl: "Tekenen voor {{username}}" },
  drawingFor: { en: "For {{username}}", nl: "Voor {{username}}" },
  isBlocked: { en: "{{username}} is blocked", nl: "{{username}} is geblokkeerd" },
  requestsDot_one: { en: "one request", nl: "één verzoek" },
  requestsDot_other: { en: "{{count}} requests", nl: "{{count}} verzoeken" },
  incomingWaits_one: {
    en: "{{username}} wants to be your contact.",
    nl: "{{username}} wil je toevoegen als contact.",
  },
  incomingWaits_other: {
    en: "{{count}} people want to be your contact.",
    nl: "{{count}} mensen willen je toevoegen als contact.",
  },
  outgoingWaits_one: {
    en: "{{username}} has yet to accept your request.",
    nl: "{{username}} moet je verzoek nog accepteren.",
  },
  outgoingWaits_other: {
    en: "{{count}} people have yet to accept your request.",
    nl: "{{count}} mensen moeten je verzoek nog accepteren.",
  },

  incoming: { en: "Requests for you", nl: "Verzoeken voor jou" },
  outgoing: { en: "Waiting for an answer", nl: "Wacht op antwoord" },
  accepted: { en: "Your contacts", nl: "Je contacten" },
  blocked: { en: "Blocked", nl: "Geblokkeerd" },

  accept: { en: "Accept", nl: "Accepteren" },
  decline: { en: "Decline", nl: "Weigeren" },
  cancel: { en: "Cancel", nl: "Intrekken" },
  remove: { en: "Remove", nl: "Verwijderen" },
  block: { en: "Block", nl: "Blokkeren" },
  unblock: { en: "Unblock", nl: "Deblokkeren" },
  options: { en: "Options", nl: "Opties" },

  declineTitle: { en: "Decline {{username}}?", nl: "{{username}} weigeren?" },
  declineBody: { en: "They won’t be told.", nl: "Deze persoon krijgt daar geen bericht van." },
  removeTitle: { en: "Remove {{username}}?", nl: "{{username}} verwijderen?" },
  removeBody: {
    en: "You can no longer send each other drawings. You both keep the ones you have.",
    nl: "Jullie kunnen elkaar dan geen tekeningen meer sturen. Wat jullie al hebben, blijft bewaard.",
  },
  blockTitle: { en: "Block {{username}}?", nl: "{{username}} blokkeren?" },
  blockBody: {
    en: "They can no longer find you, and the drawings between you are hidden from you both. They won’t be told.",
    nl: "Deze persoon kan je niet meer vinden en krijgt daar geen bericht van. Jullie zien de uitgewisselde tekeningen allebei niet meer.",
  },
  unblockTitle: { en: "Unblock {{username}}?", nl: "{{username}} deblokkeren?" },
  unblockBody: {
    en: "Your old drawings come back, and they can find you again. To swap new ones, one of you sends a request.",
    nl: "Jullie oude tekeningen komen terug en deze persoon kan je weer vinden. Voor nieuwe tekeningen is een nieuw verzoek nodig.",
  },

  pickTitle: { en: "Send to", nl: "Versturen naar" },
  pickEmpty: { en: "Add a contact first", nl: "Voeg eerst een contact toe" },
  pickEmptyBody: {
    en: "Your drawing stays on the canvas in the meantime.",
    nl: "Je tekening blijft intussen op je canvas staan.",
  },
  toContacts: { en: "Go to Contacts", nl: "Naar Contacten" },
  addresseeGone: {
    en: "This drawing was for {{username}}, who is no longer your contact.",
    nl: "Deze tekening was voor {{username}}, maar jullie zijn geen contacten meer.",
  },
  hasIt: { en: "Already has this drawing", nl: "Heeft deze tekening al" },
  getsIt: { en: "This drawing is on its way", nl: "Deze tekening is onderweg" },
  yourDrawing: { en: "Your drawing", nl: "Je tekening" },
  choose: { en: "Choose a contact", nl: "Contact kiezen" },
  sendTo: { en: "Send to {{username}}", nl: "Versturen naar {{username}}" },
  invitationTitle: { en: "Just your own people", nl: "Alleen mensen die jij kiest" },
} satisfies Bilingual;
