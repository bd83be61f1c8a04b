import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Drawing } from "../../core/drawing";
import type { OpenEditor } from "./support/editorOnPhone";

import { drawingSchema, GRID_SIZES, isBlank, samePicture } from "../../core/drawing";
import { draftTitle } from "../../src/drafts/draftTitle";
import {
  colourAdded,
  selectCustomColours,
  selectTool,
  toolChosen,
} from "../../src/editor/editorSlice";
import { DESIGNS } from "../../src/inspiration/designs";
import {
  blankWork,
  redone,
  selectCanRedo,
  selectDrawing,
  selectSize,
  selectWork,
  undone,
} from "../../src/works/canvasSlice";
import { draftFormat, draftOfWork, workOfDraft } from "../../src/works/draft";
import { deleteDraftWithUndo } from "../../src/works/draftActions";
import { selectDraft, selectDrafts } from "../../src/works/draftsSlice";
import {
  clearCanvas,
  emptyCanvas,
  markWorkQueued,
  openInEditor,
  returnToDrafts,
  saveCanvasAsDraft,
} from "../../src/works/workActions";
import { dab, draftPictures, leave, openEditor, signIn } from "./support/editorOnPhone";

const design = DESIGNS[0]!;
const openDesign = (): ReturnType<typeof openInEditor> =>
  openInEditor({ drawing: design.drawing, origin: "inspiration", sourceDesignId: design.id });

const ACTS = `draw draw draw undo redo clear switch openDesign openDraft save delete send cancelSend
  restart signOutAndIn fillOrFree`.split(/\s+/);

test("a picture that was replaced can be reached, unless that very picture was discarded", async () => {
  const acts = fc.array(fc.tuple(fc.constantFrom(...ACTS), fc.nat(80)), {
    maxLength: 60,
    size: "max",
  });
  const property = fc.asyncProperty(acts, async (steps) => {
    let app: OpenEditor = await openEditor({ userId: "ann" });
    const sends: ReturnType<typeof selectWork>[] = [];
    let owed: Drawing[] = [];
    const forgive = (picture?: Drawing): void => {
      owed = owed.filter((other) => !picture || !samePicture(other, picture));
    };
    for (const [act, number] of steps) {
      const { dispatch, getState, phone } = app;
      const before = selectWork(getState());
      const drafts = selectDrafts(getState());
      const draft = drafts[number % drafts.length];
      const ownDraft = selectDraft(getState(), before.id);
      if (act === "draw") dab(app, number);
      if (act === "undo") dispatch(undone());
      if (act === "redo") dispatch(redone());
      if (act === "clear") await dispatch(clearCanvas());
      if (act === "switch") await dispatch(emptyCanvas(GRID_SIZES[number % 3]!));
      if (act === "openDesign") await dispatch(openDesign());
      if (act === "openDraft" && draft) await dispatch(openInEditor(workOfDraft(draft)));
      if (act === "save") await dispatch(saveCanvasAsDraft());
      if (act === "delete" && draft) await dispatch(deleteDraftWithUndo(draft));
      if (act === "send" && !isBlank(before.drawing) && !phone.isStorageFull) {
        sends.push(before);
        await dispatch(markWorkQueued(before, "ann"));
      }
      if (act === "cancelSend" && sends[0] && (await dispatch(returnToDrafts(sends[0], "ann"))))
        owed.push(sends.shift()!.drawing);
      if (act === "signOutAndIn") {
        leave(app, "ann");
        signIn(app, "ann");
      }
      if (act === "fillOrFree") phone.isStorageFull = number % 3 === 0;
      await app.settled();
      if (act === "restart" && !phone.isStorageFull) {
        // Any change saves what a full storage had refused.
        dispatch(toolChosen(selectTool(getState()) === "fill" ? "pencil" : "fill"));
        await app.settled();
        app.kill();
        app = await openEditor({ phone, userId: "ann" });
      }

      const onCanvas = selectDrawing(app.getState());
      const isEdit = act === "draw" || act === "undo" || act === "redo";
      if (!isEdit && !isBlank(before.drawing) && !samePicture(before.drawing, onCanvas))
        owed.push(before.drawing);
      // Deleting a draft discards its picture. So does saving or sending a later state of it.
      if (act === "delete" && draft) forgive(workOfDraft(draft).drawing);
      if ((act === "save" || act === "send") && ownDraft) forgive(workOfDraft(ownDraft).drawing);
      const reachable = [
        design.drawing,
        ...draftPictures(app),
        ...sends.map(({ drawing }) => drawing),
      ];
      for (const picture of owed)
        assert.ok(
          reachable.some((other) => samePicture(other, picture)),
          `Lost at "${act}"`,
        );
    }
  });
  await fc.assert(property, { seed: 2027, numRuns: 250 });
});

test("Clear and a size switch put the drawing in Drafts once, and Undo brings it back", async () => {
  const app = await openEditor();
  const picture = dab(app, 1);
  await app.dispatch(clearCanvas());
  app.dispatch(undone());
  await app.dispatch(emptyCanvas(9));
  assert.deepEqual(draftPictures(app), [picture]);
  app.dispatch(undone());
  assert.deepEqual(selectDrawing(app.getState()), picture);
});

test("a drawing whose draft was deleted is kept when a design opens, with the pencil", async () => {
  const app = await openEditor();
  const picture = dab(app, 1);
  await app.dispatch(saveCanvasAsDraft());
  await app.dispatch(deleteDraftWithUndo(selectDrafts(app.getState())[0]!));
  app.dispatch(toolChosen("fill"));
  await Promise.all([app.dispatch(openDesign()), app.dispatch(openDesign())]);
  assert.deepEqual(draftPictures(app), [picture]);
  assert.equal(selectTool(app.getState()), "pencil");
});

test("a stroke that lands while the canvas is being kept is kept too", async () => {
  const app = await openEditor();
  dab(app, 1);
  const opening = app.dispatch(openDesign());
  const later = dab(app, 2);
  await opening;
  assert.ok(draftPictures(app).some((picture) => samePicture(picture, later)));
});

test("what is drawn after undoing to blank is another draft", async () => {
  const app = await openEditor();
  dab(app, 1);
  await app.dispatch(saveCanvasAsDraft());
  app.dispatch(undone());
  dab(app, 2);
  await app.dispatch(saveCanvasAsDraft());
  assert.equal(draftPictures(app).length, 2);
});

test("tapping the open draft goes on editing it, under its design's name", async () => {
  const app = await openEditor();
  await app.dispatch(openDesign());
  await app.dispatch(saveCanvasAsDraft());
  const edited = dab(app, 0, "#123456");
  await app.dispatch(openInEditor(workOfDraft(selectDrafts(app.getState())[0]!)));
  assert.equal(selectDrawing(app.getState()), edited);
  assert.deepEqual(selectDrafts(app.getState()).map(draftTitle), [design.titleKey]);
});

test("after undoing to blank and switching size there is nothing to redo", async () => {
  const app = await openEditor();
  dab(app, 1);
  app.dispatch(undone());
  await app.dispatch(emptyCanvas(9));
  assert.deepEqual([selectSize(app.getState()), selectCanRedo(app.getState())], [9, false]);
});

test("a custom colour that is added again counts as the newest", async () => {
  const { dispatch, getState } = await openEditor();
  const twelve = Array.from({ length: 12 }, (_, index) => `#0000${10 + index}`);
  for (const colour of [...twelve, twelve[0]!, "#ABCDEF"]) dispatch(colourAdded(colour));
  assert.deepEqual(selectCustomColours(getState()), [...twelve.slice(2), twelve[0], "#ABCDEF"]);
});

test("a draft is checked while packed: any one changed cell either opens validly or is damaged", () => {
  const draft = draftOfWork({ ...blankWork(9), id: "one", drawing: design.drawing });
  const { cells } = draft.drawing;
  const property = fc.property(fc.nat(cells.length), fc.nat(127), (at, code) => {
    const changed = cells.slice(0, at) + String.fromCharCode(code) + cells.slice(at + 1);
    const stored = { ...draft, drawing: { ...draft.drawing, cells: changed } };
    assert.equal(
      draftFormat.decode(draftFormat.encode(stored)) !== null,
      drawingSchema.safeParse(workOfDraft(stored).drawing).success,
    );
  });
  fc.assert(property, { seed: 2027, numRuns: 2000 });
});
