import type { Person } from "../../support/people";

import { startSession } from "../../../src/delivery/session/session";
import { restored, store } from "../../../src/store/appStore";

export async function signInAs({ id, username, token }: Person): Promise<void> {
  await restored;
  await store.dispatch(startSession({ token, user: { id, username: username || null } }));
}
