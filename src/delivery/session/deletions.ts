// Only the server's own word that an account was deleted erases what it has on this device.
import type { AccountProof } from "../../../core/api/accounts";
import type { ValueStores } from "../../device/valueStores";
import type { Action } from "../state";

import { accountProofSchema } from "../../../core/api/accounts";
import { ask } from "../../api/client";
import { api } from "../../api/requests";
import { selectOwner } from "../../device/owner";
import { storedFormat } from "../../device/storedFormat";
import { tryWrite } from "../../device/tryWrite";

const PROOF_KEY = "proof";
const format = storedFormat(1, accountProofSchema);

/** It stays with the works of a member who signs out, to ask the server about them later. */
export function leaveProof(
  stores: ValueStores,
  member: string,
  proof: AccountProof,
): Promise<void> {
  return stores.of(member).write(PROOF_KEY, format, proof);
}

/** The proof goes last, so that after a kill the next start learns of the deletion again. */
export function eraseMember(member: string): Action<boolean> {
  return (dispatch, _, { stores }) =>
    dispatch(tryWrite(() => stores.of(member).erase("", PROOF_KEY)));
}

/** Asks about each member who has signed out here. Without an answer, the next start asks again. */
export function eraseDeletedMembers(): Action {
  return async (dispatch, getState, { server, stores }) => {
    for (const member of await stores.members()) {
      if (member === selectOwner(getState())) continue;
      const proof = await stores
        .of(member)
        .read(PROOF_KEY, format)
        .catch(() => null);
      const outcome = proof && (await ask(server, api.accountExists(proof)));
      if (outcome?.ok && outcome.value.deleted) await dispatch(eraseMember(member));
    }
  };
}
