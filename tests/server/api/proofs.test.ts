import assert from "node:assert/strict";
import { test } from "node:test";

import type { AccountProof, Existence } from "../../../core/api/accounts";
import type { Person } from "../../support/people";

import { createMember, createPair, must, signIn } from "../../support/people";
import { dump, useSite } from "../site";

const EXISTS = { exists: true, deleted: false };
const DELETED = { exists: false, deleted: true };
const UNKNOWN = { exists: false, deleted: false };

const site = await useSite();
const proofOf = (person: Person): Promise<AccountProof> => must(person, "GET /users/me/proof");
const check = (proof: AccountProof, { url } = site): Promise<Existence> =>
  must({ url }, "POST /users/exists", proof);

test("a proof tells of a deletion, also after a sign-out and a new sign-up", async () => {
  const [ann, bob] = await createPair(site);
  const [anns, bobs] = [await proofOf(ann), await proofOf(bob)];
  await must(ann, "POST /auth/logout");
  assert.deepEqual(await check(anns), EXISTS);

  await must(await signIn(site, ann.username), "DELETE /users/me");
  await signIn(site, ann.username);
  assert.deepEqual([await check(anns), await check(bobs)], [DELETED, EXISTS]);
});

test("a proof without a seal tells only whether the account exists", async () => {
  const [member, nameless] = [await createMember(site), await signIn(site)];
  const { userId, proof } = await proofOf(member);
  const proofs = [{ userId, proof }, await proofOf(nameless)];
  for (const each of proofs) assert.deepEqual(await check(each), EXISTS);
  for (const person of [member, nameless]) await must(person, "DELETE /users/me");
  for (const each of proofs) assert.deepEqual(await check(each), UNKNOWN);
});

test("no mix of other people's proofs tells a retired name from a taken one", async () => {
  const [gone, alive, asker] = await Promise.all([1, 2, 3].map(() => createMember(site)));
  const [gones, askers] = [await proofOf(gone!), await proofOf(asker!)];
  for (const person of [gone!, asker!]) await must(person, "DELETE /users/me");

  for (const { id: userId, username } of [gone!, alive!])
    for (const guess of [{ userId }, { username }, { userId, username }])
      for (const seal of [askers.seal, "", undefined])
        assert.deepEqual(await check({ ...askers, ...guess, seal }), UNKNOWN);
  for (const wrong of [{ proof: askers.proof }, { username: undefined }, { username: "\0" }])
    assert.deepEqual(await check({ ...gones, ...wrong }), UNKNOWN);
});

test("another database never reports a deletion, also where the same name is retired", async () => {
  const other = await useSite();
  const ann = await createMember(site);
  const proof = await proofOf(ann);
  assert.deepEqual(await check(proof, other), UNKNOWN);
  await must(await createMember(other, ann.username), "DELETE /users/me");
  assert.deepEqual(await check(proof, other), UNKNOWN);
});

test("a backup from before the account does not report a deletion", async () => {
  const restored = await useSite();
  const ann = await createMember(restored);
  const proof = await proofOf(ann);
  await restored.store.write(async ({ db }) => {
    for (const table of ["users", "usernames"] as const) await db.deleteFrom(table).execute();
  });
  assert.deepEqual(await dump(restored.store), {});
  assert.deepEqual(await check(proof, restored), UNKNOWN);

  await createMember(restored, ann.username);
  assert.deepEqual(await check(proof, restored), UNKNOWN);
});
