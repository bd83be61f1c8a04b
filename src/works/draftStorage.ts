import type { Owner } from "../device/owner";
import type { ValueStores } from "../device/valueStores";
import type { Draft } from "./draft";
import type { WorkAction } from "./state";

import { selectOwner } from "../device/owner";
import { toastShown } from "../device/toastSlice";
import { tryWrite } from "../device/tryWrite";
import { DRAFT_KEY_PREFIX, draftFormat } from "./draft";
import { draftRemoved, draftsRead, draftStored } from "./draftsSlice";

/** The drafts that an owner sees: their own, and the device's. */
export async function findDrafts(
  stores: ValueStores,
  viewer: Owner,
): Promise<{ items: Draft[]; damagedCount: number }> {
  const found = { items: [] as Draft[], damagedCount: 0 };
  for (const owner of new Set([null, viewer])) {
    const { values, damagedKeys } = await stores.of(owner).readAll(DRAFT_KEY_PREFIX, draftFormat);
    found.items.push(...values.map((draft) => ({ ...draft, owner })));
    found.damagedCount += damagedKeys.length;
  }
  return found;
}

export function readDrafts(): WorkAction {
  return async (dispatch, getState, { stores }) => {
    const found = await findDrafts(stores, selectOwner(getState())).catch(() => null);
    if (!found) dispatch(toastShown({ text: "errors.draftsUnread" }));
    dispatch(draftsRead(found ?? { items: [], damagedCount: 0 }));
  };
}

/** The list shows a draft only once it is on the device. Resolves to whether it is. */
export function writeDraft({ owner, ...fields }: Draft): WorkAction<boolean> {
  return async (dispatch, getState, { stores }) => {
    const isShown = owner === null || owner === selectOwner(getState());
    // Everyone sees the device's drafts, so those name nobody's contact.
    const draft = { ...fields, addressee: owner === null ? null : fields.addressee };
    const isStored = await dispatch(
      tryWrite(() => stores.of(owner).write(DRAFT_KEY_PREFIX + draft.id, draftFormat, draft)),
    );
    if (isStored && isShown) dispatch(draftStored({ ...draft, owner }));
    return isStored;
  };
}

/** Resolves to whether it is gone. */
export function removeDraft({ owner, id }: Draft): WorkAction<boolean> {
  return async (dispatch, _, { stores }) => {
    const isGone = await dispatch(tryWrite(() => stores.of(owner).remove(DRAFT_KEY_PREFIX + id)));
    if (isGone) dispatch(draftRemoved(id));
    return isGone;
  };
}
