import { expect, test } from "./support/test";

test("the app opens on Draw, within its security policy", async ({ openPhone }) => {
  const page = await openPhone({ path: null });
  await page.addInitScript(`
    window.violations = [];
    addEventListener("securitypolicyviolation", (it) => violations.push(it.blockedURI));`);
  await page.goto("/app/");
  await expect(page.getByRole("tab", { name: "Draw" })).toHaveAttribute("aria-selected", "true");
  expect(await page.evaluate("violations")).toEqual([]);
});

test("an unknown address leads back to Draw", async ({ openPhone }) => {
  const page = await openPhone({ path: "/nowhere" });
  await page.getByRole("button", { name: "Back to drawing" }).tap();
  await expect(page.getByRole("tab", { name: "Draw" })).toHaveAttribute("aria-selected", "true");
});
