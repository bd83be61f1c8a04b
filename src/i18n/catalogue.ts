import { account } from "./strings/account";
import { activity } from "./strings/activity";
import { common } from "./strings/common";
import { contacts } from "./strings/contacts";
import { designs } from "./strings/designs";
import { drafts } from "./strings/drafts";
import { editor } from "./strings/editor";
import { errors } from "./strings/errors";
import { grid } from "./strings/grid";
import { inbox } from "./strings/inbox";
import { inspiration } from "./strings/inspiration";
import { notifications } from "./strings/notifications";
import { outbox } from "./strings/outbox";
import { piece } from "./strings/piece";
import { settings } from "./strings/settings";
import { widget } from "./strings/widget";
import { words } from "./strings/words";

export const catalogue = {
  account,
  activity,
  common,
  contacts,
  designs,
  drafts,
  editor,
  errors,
  grid,
  inbox,
  inspiration,
  notifications,
  outbox,
  piece,
  settings,
  widget,
  words,
};

type Catalogue = typeof catalogue;
type WithoutPlural<Key> = Key extends `${infer Stem}_${"one" | "other"}` ? Stem : Key;

/** Such as "common.back". A pair `x_one` and `x_other` is asked for as `x`, with a `count`. */
export type StringKey = {
  [Group in keyof Catalogue]: `${Group}.${WithoutPlural<keyof Catalogue[Group] & string>}`;
}[keyof Catalogue];
