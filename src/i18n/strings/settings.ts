import type { Bilingual } from "../bilingual";

export const settings = {
  title: { en: "Settings", nl: "Instellingen" },
  language: { en: "Language", nl: "Taal" },
  system: { en: "System", nl: "Systeem" },
  en: { en: "English", nl: "English" },
  nl: { en: "Nederlands", nl: "Nederlands" },

  remindersOn: { en: "Weekly reminder", nl: "Wekelijkse herinnering" },
  remindersInBrowser: {
    en: "Reminders only work in the app on your phone.",
    nl: "Herinneringen werken alleen in de app op je telefoon.",
  },
  weekday: { en: "Day", nl: "Dag" },
  time: { en: "Time", nl: "Tijd" },

  notifications: { en: "Notifications", nl: "Meldingen" },
  notifyNew: { en: "New drawings", nl: "Nieuwe tekeningen" },
  notifyLikes: { en: "Likes", nl: "Likes" },
  allow: { en: "Allow notifications", nl: "Meldingen toestaan" },
  deniedOnPhone: {
    en: "Notifications are off for Pixels, and so are reminders. To turn them on, open your phone’s settings and tap Notifications. Your inbox still updates.",
    nl: "Meldingen staan uit voor Pixels, en herinneringen dus ook. Open de instellingen van je telefoon en tik op Meldingen om ze aan te zetten. Je inbox wordt gewoon bijgewerkt.",
  },
  deniedInBrowser: {
    en: "This browser blocks notifications, and so reminders too. Allow them in the site settings, beside the address. Your inbox still updates.",
    nl: "Deze browser blokkeert meldingen, en dus ook herinneringen. Sta ze toe in de site-instellingen, naast het adres. Je inbox wordt gewoon bijgewerkt.",
  },
  openSystemSettings: { en: "Open phone settings", nl: "Telefooninstellingen openen" },

  widgetHelp: { en: "Widget help", nl: "Hulp bij de widget" },
  widgetIntro: {
    en: "The newest drawing that you received, on your home screen.",
    nl: "De nieuwste tekening die je kreeg, op je beginscherm.",
  },
  iosStep1: {
    en: "Touch and hold an empty spot on your Home Screen.",
    nl: "Houd je vinger op een lege plek op je beginscherm.",
  },
  iosStep2: {
    en: "Tap Edit, then Add Widget. On iOS 17, tap +.",
    nl: "Tik op Wijzig en dan op Voeg widget toe. Tik in iOS 17 op +.",
  },
  iosStep3: {
    en: "Find Pixels, choose a size and tap Add Widget.",
    nl: "Zoek Pixels, kies een formaat en tik op Voeg widget toe.",
  },
  iosFreshness: {
    en: "With Pixels open, it updates at once. Otherwise it checks about every 25 minutes, as iOS allows: sooner after a drawing, and less often at night.",
    nl: "Als Pixels openstaat, wordt de widget meteen bijgewerkt. Anders ongeveer elke 25 minuten, als iOS dat toelaat: vaker na een tekening, en ’s nachts minder vaak.",
  },
  androidStep1: {
    en: "Touch and hold an empty spot on your home screen.",
    nl: "Houd je vinger op een lege plek op je startscherm.",
  },
  androidStep2: { en: "Tap Widgets, and find Pixels.", nl: "Tik op Widgets en zoek Pixels." },
  androidStep3: {
    en: "Drag the widget into place, and resize it as you like.",
    nl: "Sleep de widget naar een plek en kies zelf het formaat.",
  },
  androidFreshness: {
    en: "With Pixels open, it updates at once. Otherwise it checks every 15 minutes at best, and less often to save battery.",
    nl: "Als Pixels openstaat, wordt de widget meteen bijgewerkt. Anders hooguit elke 15 minuten, en minder vaak om de batterij te sparen.",
  },
  batteryLimit: {
    en: "Widget lagging behind? Android may be holding Pixels back. In the app’s settings, open Battery and choose Unrestricted.",
    nl: "Loopt de widget achter? Dan remt Android Pixels misschien af. Open Batterij in de instellingen van de app en kies Onbeperkt.",
  },
  openAppSettings: { en: "Open app settings", nl: "App-instellingen openen" },
  webStep1: {
    en: "Open Pixels on your iPhone or Android phone.",
    nl: "Open Pixels op je iPhone of Android-telefoon.",
  },
  webStep2: {
    en: "Touch and hold an empty spot on the home screen.",
    nl: "Houd je vinger op een lege plek op het beginscherm.",
  },
  webStep3: { en: "Choose Pixels from the widgets.", nl: "Kies Pixels bij de widgets." },
  webFreshness: {
    en: "A browser has no widget. This preview updates at once while Pixels is open.",
    nl: "Een browser heeft geen widget. Dit voorbeeld wordt meteen bijgewerkt zolang Pixels openstaat.",
  },
  addWidget: { en: "Add widget", nl: "Widget toevoegen" },
  addByHand: {
    en: "Your home screen can’t add it for you. Follow the steps instead.",
    nl: "Je startscherm kan dit niet voor je doen. Volg de stappen.",
  },

  account: { en: "Account", nl: "Account" },
  signedInAs: { en: "Signed in as {{username}}", nl: "Ingelogd als {{username}}" },
  signOutTitle: { en: "Sign out?", nl: "Uitloggen?" },
  signOutBody: {
    en: "Your canvas, your drafts, your inbox and your widget are hidden until you sign in here again. Drafts that were first saved without signing in stay in view for everyone.",
    nl: "Je canvas, je concepten, je inbox en je widget blijven verborgen tot je hier weer inlogt. Concepten die zijn gemaakt zonder in te loggen, blijven voor iedereen zichtbaar.",
  },
  signOutUnnamedBody: {
    en: "Your drawing and your drafts stay on this device.",
    nl: "Je tekening en je concepten blijven op dit apparaat staan.",
  },
  unsent_one: {
    en: "One drawing hasn’t been sent. It waits until you sign in again.",
    nl: "Eén tekening is nog niet verstuurd. Die wacht tot je weer inlogt.",
  },
  unsent_other: {
    en: "{{count}} drawings haven’t been sent. They wait until you sign in again.",
    nl: "{{count}} tekeningen zijn nog niet verstuurd. Die wachten tot je weer inlogt.",
  },
  deleteAccount: { en: "Delete account", nl: "Account verwijderen" },
  deleteTitle: { en: "Delete your account?", nl: "Je account verwijderen?" },
  deleteBody: {
    en: "Your contacts and every drawing that you sent or received are deleted, for the other person too. Your canvas on this device is erased. Nobody can use your username again. This can’t be undone.",
    nl: "Je contacten en alle tekeningen die je verstuurde of kreeg worden gewist, ook bij de ander. Je canvas op dit apparaat wordt leeggemaakt. Niemand kan je gebruikersnaam nog gebruiken. Dit kun je niet ongedaan maken.",
  },
  deleteDrafts_one: { en: "Your one draft is erased too.", nl: "Ook je ene concept wordt gewist." },
  deleteDrafts_other: {
    en: "Your {{count}} drafts are erased too.",
    nl: "Ook je {{count}} concepten worden gewist.",
  },
  deleteUnnamedBody: {
    en: "Your sign-in is removed from the server. Your drafts stay on this device.",
    nl: "Je inloggegevens worden van de server gewist. Je concepten blijven op dit apparaat staan.",
  },
  typeToConfirm: { en: "Type {{username}} to confirm", nl: "Typ {{username}} om te bevestigen" },
  deleteConfirm: { en: "Delete for good", nl: "Definitief verwijderen" },
} satisfies Bilingual;
