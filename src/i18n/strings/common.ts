import type { Bilingual } from "../bilingual";

export const common = {
  draw: { en: "Draw", nl: "Tekenen" },
  inbox: { en: "Inbox", nl: "Inbox" },
  contacts: { en: "Contacts", nl: "Contacten" },
  me: { en: "Me", nl: "Ik" },
  back: { en: "Back", nl: "Terug" },
  close: { en: "Close", nl: "Sluiten" },
  cancel: { en: "Cancel", nl: "Annuleren" },
  undo: { en: "Undo", nl: "Ongedaan maken" },
  retry: { en: "Retry", nl: "Opnieuw proberen" },
  loading: { en: "Loading", nl: "Bezig met laden" },
  offline: { en: "Offline", nl: "Offline" },
  favourite: { en: "Favourite", nl: "Favoriet" },
  today: { en: "Today", nl: "Vandaag" },
  yesterday: { en: "Yesterday", nl: "Gisteren" },
  justNow: { en: "Just now", nl: "Zojuist" },
  minutesAgo: { en: "{{minutes}} min ago", nl: "{{minutes}} min geleden" },
  storageFailed: {
    en: "Couldn’t save on this device. Free up some space and try again.",
    nl: "Opslaan op dit apparaat is niet gelukt. Maak wat ruimte vrij en probeer het opnieuw.",
  },
  crashTitle: { en: "Something went wrong", nl: "Er ging iets mis" },
  crashBody: {
    en: "Your drawing and your drafts are safe.",
    nl: "Je tekening en je concepten zijn veilig.",
  },
  notFoundTitle: { en: "This page doesn’t exist", nl: "Deze pagina bestaat niet" },
  backToDrawing: { en: "Back to drawing", nl: "Terug naar tekenen" },
  loadFailed: { en: "Couldn’t load this", nl: "Laden is niet gelukt" },
  elsewhereTitle: {
    en: "Pixels is open in another tab",
    nl: "Pixels is open in een ander tabblad",
  },
  elsewhereBody: {
    en: "It works in one tab at a time. Your work comes along.",
    nl: "De app werkt in één tabblad tegelijk. Je werk gaat mee.",
  },
  useHere: { en: "Use it here", nl: "Hier gebruiken" },
} satisfies Bilingual;
