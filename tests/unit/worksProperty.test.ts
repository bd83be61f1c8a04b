// People share a phone and do anything in any order. Each stroke has a colour of its own, so that
// every picture tells who drew it and which work it is.
import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Member } from "../../core/api/accounts";
import type { Drawing } from "../../core/drawing";
import type { QueuedSend } from "../../src/delivery/outbox/queuedSend";
import type { Owner } from "../../src/device/owner";
import type { RootState } from "../../src/store/createStore";
import type { Draft } from "../../src/works/draft";
import type { Work } from "../../src/works/work";
import type { OpenEditor } from "./support/editorOnPhone";

import { blankDrawing, GRID_SIZES, isBlank } from "../../core/drawing";
import { suggestedRecipient } from "../../src/contacts/recipients";
import { selectQueuedSends } from "../../src/delivery/outbox/outboxSlice";
import { addressedWork } from "../../src/delivery/outbox/queuedSend";
import { selectOwner } from "../../src/device/owner";
import { DESIGNS } from "../../src/inspiration/designs";
import { redone, selectWork, undone } from "../../src/works/canvasSlice";
import { workOfDraft } from "../../src/works/draft";
import { deleteDraftWithUndo, saveCanvasAsDraft } from "../../src/works/draftActions";
import { selectDrafts } from "../../src/works/draftsSlice";
import { toggleLocalFavourite } from "../../src/works/localFavourites";
import { workOfSend } from "../../src/works/sentWorks";
import { addressCanvas, clearCanvas, emptyCanvas, openInEditor } from "../../src/works/workActions";
import { withdraw } from "../app/support/app";
import {
  ANN,
  BOB,
  CAS,
  dab,
  DEE,
  leave,
  openDesign,
  openEditor,
  restart,
  send,
  signIn,
} from "./support/editorOnPhone";

const ACTS =
  `draw draw draw draw undo redo clear switch design draft queued drawBack address save save
  star delete send cancel signIn signOut restart`.split(/\s+/);
const CONTACTS = [CAS, DEE];

const keyOf = ({ size, palette, cells }: Drawing): string =>
  `${size} ${cells.map((cell) => palette[cell] ?? "")}`;

const colourOf = (step: number): string => `#AB${String(step).padStart(4, "0")}`;

/** What one person sees of the works. */
type View = { owner: Owner; work: Work; drafts: Draft[]; sends: QueuedSend[]; all: string };
type Step = { act: string; number: number; before: View; after: View };

const viewOf = (state: RootState): View => ({
  owner: selectOwner(state),
  work: selectWork(state),
  drafts: selectDrafts(state),
  sends: selectQueuedSends(state),
  all: JSON.stringify(state),
});
const draftIn = ({ drafts }: View, workId: string): Draft | undefined =>
  drafts.find(({ id }) => id === workId);
const keyOfDraft = (draft: Draft): string => keyOf(workOfDraft(draft).drawing);
const keysOfSends = ({ sends }: View): string[] => sends.map(({ work }) => keyOf(work.drawing));

async function play(app: OpenEditor, act: string, number: number, step: number): Promise<void> {
  const { dispatch, getState } = app;
  const pick = <Item>(items: Item[]): Item | undefined => items[number % items.length];
  const draft = pick(selectDrafts(getState()));
  const queued = pick(selectQueuedSends(getState()));
  const isMember = selectOwner(getState()) !== null;
  const changes = number % 2 ? "save" : "discard";
  const open = async (opening: Parameters<typeof openInEditor>[0]): Promise<unknown> =>
    (await dispatch(openInEditor(opening))) || dispatch(openInEditor(opening, changes));

  if (act === "draw") dab(app, step, colourOf(step));
  if (act === "undo") dispatch(undone());
  if (act === "redo") dispatch(redone());
  if (act === "clear") dispatch(clearCanvas());
  if (act === "switch") await dispatch(emptyCanvas(pick([...GRID_SIZES])!));
  if (act === "design" && !(await openDesign(app))) await openDesign(app, changes);
  if (act === "draft" && draft) await open(workOfDraft(draft));
  if (act === "queued" && queued) await open(dispatch(workOfSend(addressedWork(queued))));
  if (act === "drawBack" && isMember)
    await open({ drawing: blankDrawing(9), origin: "blank", addressee: pick(CONTACTS) });
  if (act === "address" && isMember) await dispatch(addressCanvas(pick(CONTACTS)!));
  if (act === "save") await dispatch(saveCanvasAsDraft());
  if (act === "star" && draft)
    await dispatch(toggleLocalFavourite({ kind: "draft", id: draft.id }));
  if (act === "delete" && draft) await dispatch(deleteDraftWithUndo(draft));
  if (act === "send" && isMember) await send(app, pick(CONTACTS)!);
  if (act === "cancel" && queued) await withdraw(app, queued.clientId);
  if (act === "signIn" && !isMember) await signIn(app, pick([ANN, BOB])!);
  if (act === "signOut") await leave(app);
  await app.settled();
}

/** `authors` knows who drew each colour. A member shares one by saving it in a device's draft. */
function checkOwner({ act, before, after }: Step, authors: Map<string, Owner>): void {
  const [was, is] = [draftIn(before, before.work.id), draftIn(after, before.work.id)];
  if (was?.owner === null && !["signIn", "signOut", "switch"].includes(act))
    for (const colour of is?.drawing.palette ?? []) authors.delete(colour);
  for (const colour of after.all.match(/#AB\d{4}/g) ?? [])
    assert.ok([null, undefined, after.owner].includes(authors.get(colour)), `Leaked at ${act}`);
}

/** The only new draft is that of the work which was left, saved or taken back. */
function checkDrafts({ act, before, after }: Step): void {
  assert.equal(new Set(after.drafts.map(({ id }) => id)).size, after.drafts.length);
  const keepsPrivate =
    act === "switch" && after.owner && draftIn(before, before.work.id)?.owner === null;
  if (after.owner !== before.owner || act === "cancel" || keepsPrivate) return;
  for (const { id } of after.drafts)
    assert.ok(draftIn(before, id) || id === before.work.id, `Copied at ${act}`);
}

/** The pictures that must outlast a step: all but those which their author changed or threw away. */
function picturesDue({ act, number, before, after }: Step): string[] {
  const { work, drafts } = before;
  const itsDraft = draftIn(before, work.id);
  const onCanvas = isBlank(work.drawing) ? [] : [keyOf(work.drawing)];
  if (after.owner !== before.owner) {
    // Others may change the device's drafts meanwhile, and a sign-in may save the canvas.
    const own = drafts.filter((draft) => draft.owner && (draft !== itsDraft || !onCanvas[0]));
    const isShared = itsDraft?.owner === null && keyOfDraft(itsDraft) === onCanvas[0];
    return [...own.map(keyOfDraft), ...keysOfSends(before), ...(isShared ? [] : onCanvas)];
  }
  const isEdit = ["draw", "undo", "redo", "clear"].includes(act);
  const isDiscard =
    itsDraft && number % 2 === 0 && ["design", "draft", "queued", "drawBack"].includes(act);
  const deleted = act === "delete" ? drafts[number % drafts.length] : undefined;
  const isCanvasGone = isEdit || isDiscard || (deleted && keyOfDraft(deleted) === onCanvas[0]);
  // Saving or sending a work replaces its draft.
  const kept = drafts.filter((draft) => draft !== deleted && (isEdit || draft !== itsDraft));
  return [...kept.map(keyOfDraft), ...keysOfSends(before), ...(isCanvasGone ? [] : onCanvas)];
}

/** `owed` holds, for each member, the pictures that must be there when they return. */
function checkNothingLost(step: Step, owed: Map<Owner, string[]>): void {
  const { act, before, after } = step;
  const whose = before.owner ?? after.owner;
  owed.set(whose, [...(owed.get(whose) ?? []), ...picturesDue(step)]);
  const pictures = [DESIGNS[0]!.drawing, after.work.drawing].map(keyOf);
  const reachable = [...pictures, ...after.drafts.map(keyOfDraft), ...keysOfSends(after)];
  for (const key of owed.get(after.owner) ?? [])
    assert.ok(reachable.includes(key), `Lost at ${act}`);
  owed.delete(after.owner);
}

/** `meantFor` knows whom each member last meant each work for. It is offered to them or to nobody. */
function checkAddressee({ act, number, before, after }: Step, meantFor: Map<string, Member>): void {
  const mine = ({ id }: { id: string }): string => `${after.owner}/${id}`;
  const { work } = after;
  const taken = before.sends[number % before.sends.length];
  if (after.owner && (act === "address" || act === "drawBack"))
    meantFor.set(mine(work), CONTACTS[number % 2]!);
  if (act === "queued" && taken) meantFor.set(mine(work), taken.recipient);
  if (act === "send" && after.sends.length > before.sends.length) meantFor.delete(mine(work));
  if (act === "cancel" && taken)
    for (const draft of after.drafts.filter(({ id }) => !draftIn(before, id)))
      meantFor.set(mine(draft), (draft.id === work.id && before.work.addressee) || taken.recipient);

  const meant = isBlank(work.drawing) ? undefined : meantFor.get(mine(work));
  const offered = suggestedRecipient(work.addressee, CONTACTS);
  if (meant && (offered || draftIn(after, work.id)?.owner === after.owner))
    assert.deepEqual(offered, meant, `Misaddressed at ${act}`);
}

async function run(steps: [string, number][]): Promise<void> {
  let app = await openEditor();
  const [authors, owed, meantFor] = [new Map(), new Map(), new Map()];
  for (const [at, [act, number]] of steps.entries()) {
    const before = viewOf(app.getState());
    if (act === "draw") authors.set(colourOf(at), before.owner);
    if (act === "restart") app = await restart(app);
    else await play(app, act, number, at);
    const step = { act, number, before, after: viewOf(app.getState()) };
    checkOwner(step, authors);
    checkDrafts(step);
    checkNothingLost(step, owed);
    checkAddressee(step, meantFor);
  }
  app.kill();
}

test("a work has one owner, one draft and one addressee, and is never lost", async () => {
  const steps = fc.array(fc.tuple(fc.constantFrom(...ACTS), fc.nat(59)), {
    maxLength: 70,
    size: "max",
  });
  await fc.assert(fc.asyncProperty(steps, run), { seed: 2027, numRuns: 200 });
});
