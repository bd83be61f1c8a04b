import { EditorPage } from "./canvas";
import { test as base } from "./test";

export { span } from "../../support/painted";
export { expect } from "./test";

/** Adds `editor`: a guest's empty 25×25 canvas. */
export const test = base.extend<{ editor: EditorPage }>({
  async editor({ openPhone }, use) {
    await use(await EditorPage.on(await openPhone(), 25));
  },
});
