import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import { drawingSchema } from "../../core/drawing";
import {
  colourAdded,
  selectCustomColours,
  selectTool,
  toolChosen,
} from "../../src/editor/editorSlice";
import {
  redone,
  selectCanRedo,
  selectCanUndo,
  selectDrawing,
  selectIsBlank,
  selectSize,
  undone,
} from "../../src/works/canvasSlice";
import { draftFormat, draftOfWork, workOfDraft } from "../../src/works/draft";
import { deleteDraftWithUndo, saveCanvasAsDraft } from "../../src/works/draftActions";
import { selectDrafts } from "../../src/works/draftsSlice";
import { selectWaitingOpening } from "../../src/works/questionSlice";
import { selectIsSaved } from "../../src/works/state";
import { blankWork } from "../../src/works/work";
import { clearCanvas, emptyCanvas, startNewDrawing } from "../../src/works/workActions";
import { sampleDrawing } from "../support/people";
import {
  ANN,
  CAS,
  dab,
  draftPictures,
  leave,
  openDesign,
  openEditor,
  openNewestDraft,
  send,
} from "./support/editorOnPhone";

test("a draft that is changed, left, reopened and sent never has a copy", async () => {
  const app = await openEditor({ as: ANN });
  dab(app, 0);
  await app.dispatch(saveCanvasAsDraft());
  for (let cell = 1; cell <= 4; cell++) {
    const changed = dab(app, cell);
    assert.equal(await openDesign(app), false);
    assert.ok(selectWaitingOpening(app.getState()));
    assert.ok(await openDesign(app, "save"));
    assert.deepEqual(draftPictures(app), [changed]);
    await openNewestDraft(app);
  }
  await send(app, CAS);
  assert.deepEqual(draftPictures(app), []);
  await leave(app);
  assert.deepEqual([draftPictures(app), selectIsBlank(app.getState())], [[], true]);
});

test("Clear leaves a draft as it was saved, and after Undo it is the same work", async () => {
  const app = await openEditor();
  const saved = dab(app, 0);
  await app.dispatch(saveCanvasAsDraft());
  assert.deepEqual([selectIsSaved(app.getState()), app.getState().toast], [true, null]);
  const later = dab(app, 1);
  assert.ok(!selectIsSaved(app.getState()));
  app.dispatch(clearCanvas());
  assert.deepEqual(draftPictures(app), [saved]);
  app.dispatch(undone());
  await app.dispatch(saveCanvasAsDraft());
  assert.deepEqual(draftPictures(app), [later]);
});

test("a scribble that is cleared leaves no draft", async () => {
  const app = await openEditor();
  dab(app, 0);
  app.dispatch(clearCanvas());
  await openDesign(app);
  assert.deepEqual(draftPictures(app), []);
});

test("the size switch saves without a question, and after Undo it is the same work", async () => {
  const app = await openEditor();
  dab(app, 0);
  await app.dispatch(emptyCanvas(9));
  app.dispatch(undone());
  const later = dab(app, 1);
  await app.dispatch(emptyCanvas(25));
  assert.deepEqual([draftPictures(app), selectSize(app.getState())], [[later], 25]);
});

for (const next of ["a design", "Clear"]) {
  test(`the open draft stays deleted after ${next}, and its Undo stays on offer`, async () => {
    const app = await openEditor();
    const picture = dab(app, 0);
    await app.dispatch(saveCanvasAsDraft());
    await app.dispatch(deleteDraftWithUndo(selectDrafts(app.getState())[0]!));
    assert.ok(selectIsBlank(app.getState()));
    if (next === "Clear") app.dispatch(clearCanvas());
    else await openDesign(app);
    assert.deepEqual(draftPictures(app), []);
    app.dispatch(app.getState().toast!.undos[0]!);
    await app.settled();
    assert.deepEqual(draftPictures(app), [picture]);
  });
}

test("deleting the open draft spares its unsaved changes", async () => {
  const app = await openEditor();
  dab(app, 0);
  await app.dispatch(saveCanvasAsDraft());
  const changed = dab(app, 1);
  await app.dispatch(deleteDraftWithUndo(selectDrafts(app.getState())[0]!));
  assert.equal(selectDrawing(app.getState()), changed);
});

for (const changes of ["save", "discard"] as const) {
  test(`tapping the open draft asks about its changes: ${changes}`, async () => {
    const app = await openEditor();
    const saved = dab(app, 0);
    await app.dispatch(saveCanvasAsDraft());
    assert.ok(await openNewestDraft(app));
    assert.ok(selectCanUndo(app.getState()));
    const spoiled = dab(app, 1);
    assert.equal(await openNewestDraft(app), false);
    await openNewestDraft(app, changes);
    const kept = changes === "save" ? spoiled : saved;
    assert.deepEqual([selectDrawing(app.getState()), draftPictures(app)], [kept, [kept]]);
  });
}

test("a work that was never saved becomes one draft, with a stroke that lands meanwhile", async () => {
  const app = await openEditor();
  dab(app, 1);
  app.dispatch(toolChosen("fill"));
  const openings = Promise.all([openDesign(app), openDesign(app)]);
  await Promise.resolve();
  await Promise.resolve();
  const later = dab(app, 2);
  await openings;
  assert.deepEqual(draftPictures(app), [later]);
  assert.deepEqual(
    [selectTool(app.getState()), app.getState().toast?.text],
    ["pencil", "drafts.kept"],
  );
});

test("with storage full the canvas stays, and the person is told", async () => {
  const app = await openEditor();
  const picture = dab(app, 1);
  app.phone.isStorageFull = true;
  assert.equal(await app.dispatch(startNewDrawing()), false);
  assert.equal(selectDrawing(app.getState()), picture);
  assert.equal(app.getState().toast?.text, "common.storageFailed");
});

test("what is drawn after undoing to blank is another work", async () => {
  const app = await openEditor();
  dab(app, 1);
  await app.dispatch(saveCanvasAsDraft());
  app.dispatch(undone());
  app.dispatch(redone());
  assert.ok(selectIsSaved(app.getState()));
  app.dispatch(undone());
  dab(app, 2);
  await app.dispatch(saveCanvasAsDraft());
  assert.equal(draftPictures(app).length, 2);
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
  const draft = draftOfWork({ ...blankWork(9), id: "one", drawing: sampleDrawing(9, 1) }, null);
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
