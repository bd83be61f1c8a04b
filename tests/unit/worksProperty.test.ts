// People share a phone and do anything in any order. Each stroke has a colour of its own, so that
// every picture tells who drew it and which work it is.
import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Member } from "../../core/api/accounts";
import type { Drawing } from "../../core/drawing";
import type { Owner } from "../../src/device/owner";
import type { OpenEditor } from "./support/editorOnPhone";

import { blankDrawing, GRID_SIZES, isBlank } from "../../core/drawing";
import { suggestedRecipient } from "../../src/contacts/recipients";
import { selectQueuedSends } from "../../src/delivery/outbox/outboxSlice";
import { addressedWork } from "../../src/delivery/outbox/queuedSend";
import { selectOwner } from "../../src/device/owner";
import { DESIGNS } from "../../src/inspiration/designs";
import { redone, selectDrawing, selectWork, undone } from "../../src/works/canvasSlice";
import { workOfDraft } from "../../src/works/draft";
import { deleteDraftWithUndo, saveCanvasAsDraft } from "../../src/works/draftActions";
import { selectDraft, selectDrafts } from "../../src/works/draftsSlice";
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
  draftPictures,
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

/** What the test knows, by its own bookkeeping. */
type Ledger = {
  /** The member who drew each private colour. */
  authors: Map<string, Owner>;
  /** For each owner, the pictures that left their canvas and that nobody threw away. */
  owed: Map<Owner, Set<string>>;
  /** Everyone for whom each work has been meant. The last one holds. */
  meantFor: Map<string, Member>;
};

async function play(app: OpenEditor, act: string, number: number, step: number): Promise<void> {
  const { dispatch, getState } = app;
  const pick = <Item>(items: Item[]): Item | undefined => items[number % items.length];
  const draft = pick(selectDrafts(getState()));
  const queued = pick(selectQueuedSends(getState()));
  const isMember = selectOwner(getState()) !== null;
  const changes = number % 2 ? "save" : "discard";
  const open = async (opening: Parameters<typeof openInEditor>[0]): Promise<unknown> =>
    (await dispatch(openInEditor(opening))) || dispatch(openInEditor(opening, changes));

  if (act === "draw") dab(app, step, `#AB${String(step).padStart(4, "0")}`);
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

async function run(steps: [string, number][]): Promise<void> {
  let app = await openEditor();
  const { authors, owed, meantFor }: Ledger = {
    authors: new Map(),
    owed: new Map(),
    meantFor: new Map(),
  };
  const owedTo = (owner: Owner): Set<string> =>
    owed.get(owner) ?? owed.set(owner, new Set()).get(owner)!;

  for (const [step, [act, number]] of steps.entries()) {
    const before = app.getState();
    const [author, work] = [selectOwner(before), selectWork(before)];
    const itsDraft = selectDraft(before, work.id);
    const sendsBefore = selectQueuedSends(before);
    if (act === "restart") app = await restart(app);
    else await play(app, act, number, step);
    const state = app.getState();
    const [viewer, shown, drafts] = [selectOwner(state), selectWork(state), selectDrafts(state)];
    const sends = selectQueuedSends(state);

    // One owner. A member shares a stroke only by saving it in a draft of the device's.
    if (act === "draw") authors.set(`#AB${String(step).padStart(4, "0")}`, author);
    if (itsDraft?.owner === null && act !== "signIn" && act !== "signOut")
      for (const colour of selectDraft(state, work.id)?.drawing.palette ?? [])
        authors.delete(colour);
    for (const colour of JSON.stringify(state).match(/#AB\d{4}/g) ?? [])
      assert.ok([null, undefined, viewer].includes(authors.get(colour)), `Leaked at ${act}`);

    // One draft. The only new draft is of the work that was left, saved or taken back.
    assert.equal(new Set(drafts.map(({ id }) => id)).size, drafts.length);
    if (viewer === author && act !== "cancel")
      for (const { id } of drafts)
        assert.ok(selectDraft(before, id) || id === work.id, `Copied at ${act}`);

    // Nothing is lost but by its author: drawing on, Undo, Clear, Discard changes and Delete.
    const isEdit = ["draw", "undo", "redo", "clear"].includes(act);
    const isDiscard =
      itsDraft && number % 2 === 0 && ["design", "draft", "queued", "drawBack"].includes(act);
    const reachable = new Set(
      [
        DESIGNS[0]!.drawing,
        shown.drawing,
        ...draftPictures(app),
        ...sends.map((it) => it.work.drawing),
      ].map(keyOf),
    );
    if (viewer === author) {
      const held = [...selectDrafts(before).map(workOfDraft), ...sendsBefore.map((it) => it.work)];
      const deleted =
        act === "delete" ? selectDrafts(before)[number % selectDrafts(before).length] : undefined;
      // Saving or sending a work replaces its draft.
      const replaced = isEdit ? undefined : itsDraft;
      const gone = [deleted, replaced].flatMap((draft) =>
        draft ? keyOf(workOfDraft(draft).drawing) : [],
      );
      const due = held.map(({ drawing }) => keyOf(drawing)).filter((key) => !gone.includes(key));
      const isDeleted = deleted && gone[0] === keyOf(work.drawing);
      if (!isEdit && !isDiscard && !isDeleted && !isBlank(work.drawing))
        due.push(keyOf(work.drawing));
      for (const key of due) assert.ok(reachable.has(key), `Lost at ${act}`);
    } else {
      // What only the one who left can see must be there when they return.
      const own = selectDrafts(before)
        .filter(({ owner, id }) => owner !== null && (id !== work.id || isBlank(work.drawing)))
        .map(workOfDraft);
      const isShared =
        itsDraft?.owner === null && keyOf(workOfDraft(itsDraft).drawing) === keyOf(work.drawing);
      for (const { drawing } of [
        ...own,
        ...sendsBefore.map((it) => it.work),
        ...(isShared ? [] : [work]),
      ])
        if (!isBlank(drawing)) owedTo(author ?? viewer).add(keyOf(drawing));
      for (const key of owedTo(viewer)) assert.ok(reachable.has(key), `Lost while away, at ${act}`);
      owedTo(viewer).clear();
    }

    // One addressee. A work that was meant for someone is offered to them, or to nobody.
    const mine = (id: string): string => `${viewer}/${id}`;
    const named = viewer && (act === "address" || act === "drawBack") && CONTACTS[number % 2];
    if (named) meantFor.set(mine(shown.id), named);
    const taken = sendsBefore[number % sendsBefore.length];
    if (taken && (act === "queued" || act === "cancel")) {
      const holder = [shown, ...drafts.map(workOfDraft)].find(
        (it) =>
          keyOf(it.drawing) === keyOf(taken.work.drawing) &&
          it.addressee?.id === taken.recipient.id,
      );
      assert.ok(
        holder || selectDraft(state, taken.work.id)?.owner === null,
        `Not for its recipient at ${act}`,
      );
      for (const it of [shown, ...drafts])
        if (
          it.id === holder?.id ||
          (it.id === taken.work.id && it.addressee?.id === taken.recipient.id)
        )
          meantFor.set(mine(it.id), taken.recipient);
    }
    if (act === "send" && sends.length > sendsBefore.length) meantFor.delete(mine(work.id));
    const meant = isBlank(selectDrawing(state)) ? undefined : meantFor.get(mine(shown.id));
    const offered = suggestedRecipient(shown.addressee, CONTACTS);
    if (meant && offered) assert.deepEqual(offered, meant, `Misaddressed at ${act}`);
    if (meant && selectDraft(state, shown.id)?.owner === viewer)
      assert.ok(offered, `Addressee lost at ${act}`);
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
