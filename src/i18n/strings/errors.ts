import type { Bilingual } from "../bilingual";

import {
  USERNAME_MAX_LENGTH as MAX,
  USERNAME_MIN_LENGTH as MIN,
  MAX_PENDING_REQUESTS,
  MAX_SENDS_PER_HOUR,
} from "../../../core/limits";

export const errors = {
  offline: {
    en: "No connection. Check your internet and try again.",
    nl: "Geen verbinding. Controleer je internet en probeer het opnieuw.",
  },
  invalid_request: {
    en: "The server didn’t understand that. Update Pixels and try again.",
    nl: "De server begreep dat niet. Werk Pixels bij en probeer het opnieuw.",
  },
  invalid_username: {
    en: `A username has ${MIN} to ${MAX} letters, digits or underscores, and starts with a letter.`,
    nl: `Een gebruikersnaam heeft ${MIN} tot ${MAX} letters, cijfers of underscores en begint met een letter.`,
  },
  invalid_drawing: {
    en: "The server can’t read this drawing.",
    nl: "De server kan deze tekening niet lezen.",
  },
  self_request: { en: "That’s your own username.", nl: "Dat is je eigen gebruikersnaam." },
  unauthorized: {
    en: "You’ve been signed out. Sign in again to continue.",
    nl: "Je bent uitgelogd. Log opnieuw in om verder te gaan.",
  },
  invalid_token: {
    en: "Signing in didn’t work. Please try again.",
    nl: "Inloggen is niet gelukt. Probeer het opnieuw.",
  },
  username_required: { en: "Choose a username first.", nl: "Kies eerst een gebruikersnaam." },
  not_contacts: { en: "You’re no longer contacts.", nl: "Jullie zijn geen contacten meer." },
  not_found: { en: "That’s no longer there.", nl: "Dat is er niet meer." },
  user_not_found: {
    en: "User not found. Check the spelling.",
    nl: "Gebruiker niet gevonden. Controleer de spelling.",
  },
  username_taken: { en: "That username is taken.", nl: "Die gebruikersnaam is al bezet." },
  username_already_set: {
    en: "You already have a username.",
    nl: "Je hebt al een gebruikersnaam.",
  },
  already_contacts: { en: "You’re already contacts.", nl: "Jullie zijn al contacten." },
  already_requested: {
    en: "You’ve already sent them a request.",
    nl: "Je hebt deze persoon al een verzoek gestuurd.",
  },
  blocked_by_you: {
    en: "You’ve blocked this person. Unblock them first.",
    nl: "Je hebt deze persoon geblokkeerd. Hef eerst de blokkering op.",
  },
  too_large: { en: "That’s too large to send.", nl: "Dat is te groot om te versturen." },
  too_many_pending: {
    en: `You have ${MAX_PENDING_REQUESTS} requests waiting. Cancel one first.`,
    nl: `Je hebt al ${MAX_PENDING_REQUESTS} verzoeken openstaan. Trek er eerst een in.`,
  },
  rate_limited: {
    en: `You can send ${MAX_SENDS_PER_HOUR} drawings an hour. Try again a little later.`,
    nl: `Je kunt ${MAX_SENDS_PER_HOUR} tekeningen per uur sturen. Probeer het straks opnieuw.`,
  },
  too_many_requests: {
    en: "That was a lot at once. Try again in a minute.",
    nl: "Dat was veel tegelijk. Probeer het over een minuut opnieuw.",
  },
  refused: {
    en: "The server refused this. Updating Pixels may help.",
    nl: "De server heeft dit geweigerd. Misschien helpt het om Pixels bij te werken.",
  },
  internal_error: {
    en: "Something went wrong. Try again later.",
    nl: "Er ging iets mis. Probeer het later opnieuw.",
  },
  unavailable: {
    en: "The server isn’t available right now. Try again later.",
    nl: "De server is nu niet beschikbaar. Probeer het later opnieuw.",
  },
  canvasUnread: {
    en: "Couldn’t read your last drawing, so the canvas is empty.",
    nl: "Je laatste tekening kon niet worden gelezen, dus het canvas is leeg.",
  },
  draftsUnread: {
    en: "Couldn’t read your drafts. Close Pixels and open it again.",
    nl: "Je concepten konden niet worden gelezen. Sluit de app en open hem opnieuw.",
  },
  favouritesUnread: {
    en: "Couldn’t read which drafts and designs are your favourites.",
    nl: "Je favoriete concepten en ontwerpen konden niet worden gelezen.",
  },
  settingsUnread: {
    en: "Couldn’t read your settings. Check them in Settings.",
    nl: "Je instellingen konden niet worden gelezen. Controleer ze bij Instellingen.",
  },
  accountUnread: {
    en: "Couldn’t read who is signed in. Close Pixels and open it again.",
    nl: "Pixels kon niet lezen wie er is ingelogd. Sluit de app en open hem opnieuw.",
  },
  sendUnread: {
    en: "Couldn’t read a drawing that was waiting to be sent.",
    nl: "Een tekening die op verzending wachtte, kon niet worden gelezen.",
  },
  notShared: {
    en: "Couldn’t share. Tell them your username yourself.",
    nl: "Delen is niet gelukt. Geef je gebruikersnaam zelf door.",
  },
} satisfies Bilingual;
