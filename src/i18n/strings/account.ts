import type { Bilingual } from "../bilingual";

import { USERNAME_MAX_LENGTH as MAX, USERNAME_MIN_LENGTH as MIN } from "../../../core/limits";

export const account = {
  signIn: { en: "Sign in", nl: "Inloggen" },
  signInHeading: { en: "Draw for someone you know", nl: "Teken voor iemand die je kent" },
  signInBody: {
    en: "Sign in to send drawings to contacts you’ve approved, and to get theirs on your home screen.",
    nl: "Log in om tekeningen uit te wisselen met contacten die je zelf goedkeurt. Wat zij tekenen, zie je op je beginscherm.",
  },
  drawingKept: {
    en: "Your drawing is kept.",
    nl: "Je tekening blijft bewaard.",
  },
  withGoogle: { en: "Sign in with Google", nl: "Inloggen met Google" },
  privacy: {
    en: "Pixels doesn’t keep your name, photo or email.",
    nl: "Pixels bewaart je naam, foto en e-mailadres niet.",
  },
  popupBlocked: {
    en: "The sign-in window didn’t open. Allow pop-ups for this site and try again.",
    nl: "Het inlogvenster ging niet open. Sta pop-ups voor deze site toe en probeer het opnieuw.",
  },
  noBrowser: {
    en: "The sign-in page didn’t open. Check that a browser is installed.",
    nl: "De inlogpagina ging niet open. Controleer of er een browser is geïnstalleerd.",
  },
  noProvider: {
    en: "Google isn’t answering. Check your internet and try again.",
    nl: "Google reageert niet. Controleer je internet en probeer het opnieuw.",
  },
  notSetUp: {
    en: "This server has no sign-in for this kind of phone yet.",
    nl: "Op deze server kun je nog niet inloggen met dit soort telefoon.",
  },
  finishing: { en: "You can close this window.", nl: "Je kunt dit venster sluiten." },
  signOut: { en: "Sign out", nl: "Uitloggen" },
  signedOut: { en: "Signed out", nl: "Uitgelogd" },
  deleted: { en: "Your account has been deleted", nl: "Je account is verwijderd" },
  chooseUsername: { en: "Choose a username", nl: "Kies een gebruikersnaam" },
  usernameBody: {
    en: "People add you by this name, and see nothing else about you.",
    nl: "Met deze naam voegen mensen je toe. Meer zien ze niet van je.",
  },
  username: { en: "Username", nl: "Gebruikersnaam" },
  usernameRules: {
    en: `${MIN} to ${MAX} characters: a–z, 0–9 and _, starting with a letter.`,
    nl: `${MIN} tot ${MAX} tekens: a–z, 0–9 en _, met een letter vooraan.`,
  },
  too_short: { en: `Use at least ${MIN} characters.`, nl: `Gebruik minstens ${MIN} tekens.` },
  too_long: { en: `Use at most ${MAX} characters.`, nl: `Gebruik hoogstens ${MAX} tekens.` },
  bad_start: { en: "Start with a letter.", nl: "Begin met een letter." },
  bad_character: {
    en: "Use only a–z, 0–9 and _, without spaces.",
    nl: "Gebruik alleen a–z, 0–9 en _, zonder spaties.",
  },
  checking: { en: "Checking…", nl: "Even kijken…" },
  available: { en: "{{username}} is available.", nl: "{{username}} is nog vrij." },
  permanent: {
    en: "Your username is permanent. You can’t change it later.",
    nl: "Je gebruikersnaam is definitief. Je kunt hem later niet wijzigen.",
  },
  save: { en: "Save", nl: "Opslaan" },
  confirmTitle: { en: "Keep {{username}} for good?", nl: "Voor altijd {{username}} heten?" },
  confirm: { en: "Yes, keep this name", nl: "Ja, deze naam houden" },
} satisfies Bilingual;
