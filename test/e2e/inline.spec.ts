import { audit, expect, newEmail, test } from "./fixtures";
import { codeBoxes, emailField, submitEmail } from "./fixtures/login";
import { boxOf, openLogin } from "./fixtures/look";

const config = { render: { inParentNodeId: "slot" } };
const SLOT = `<div id="slot" style="width: 400px"></div>`;

test("in a parent element, the frame is as high as each screen and leaves the page usable", async ({
  visit,
  page,
  stack,
}) => {
  const v = await visit({ config, body: `${SLOT}<input aria-label="Search">` });
  const [slot, search] = [page.locator("#slot"), page.getByLabel("Search")];
  const slack = async (screen) =>
    (await boxOf(slot)).height - (await boxOf(v.screen(screen))).height;

  await search.focus();
  const { login, panel } = await openLogin(v);
  await expect.poll(() => slack("LANDING")).toBe(0);
  const landing = await boxOf(panel);
  expect(landing.width).toBe(400);
  await expect(search).toBeFocused();
  expect(await audit(await v.frame())).toEqual([]);

  await emailField(v).press("Tab");
  await expect(search).toBeFocused();

  const email = newEmail();
  await submitEmail(v, email);
  await expect(codeBoxes(v)).toBeFocused();
  await expect.poll(async () => (await boxOf(slot)).height).toBeGreaterThan(landing.height + 100);
  await expect.poll(() => slack("AWAITING_PASSWORDLESS_CODE")).toBe(0);

  // Holds back any close delay, so the screen goes only if there is none.
  await (await v.frame()).evaluate(() => (window.heldScreen = "AWAITING_PASSWORDLESS_CODE"));
  await codeBoxes(v).fill(await stack.standIns.inbox.nextCode(email));
  await login.result();
  await expect(slot).toHaveCSS("height", "0px");
});

test("setConfig moves an open screen between the dialog and a parent", async ({ visit, page }) => {
  const v = await visit({ body: SLOT });
  const { panel } = await openLogin(v);

  await v.call("setConfig", config);
  await expect.poll(() => boxOf(panel)).toMatchObject({ left: 8, top: 8, width: 400 });
  await expect(panel).toBeInViewport({ ratio: 1 });

  await v.call("setConfig", { render: { inParentNodeId: null } });
  await expect.poll(() => boxOf(panel)).toMatchObject({ left: 320, width: 360 });
  await page.keyboard.press("Escape");
  await v.closed();
});

test("where a frame cannot be moved, as in Safari, setConfig replaces it", async ({ visit }) => {
  const v = await visit({ config, body: SLOT, script: "delete Element.prototype.moveBefore" });

  await v.call("setConfig", { render: { inParentNodeId: null } });
  const { panel } = await openLogin(v);
  await expect.poll(() => boxOf(panel)).toMatchObject({ left: 320, width: 360 });
});

test("a parent that is missing is named, and works once it is there", async ({ visit, page }) => {
  const v = await visit({ config });
  expect(await (await v.start("login")).error()).toMatchObject({
    code: "invalid_config",
    message: expect.stringContaining('no element with id "slot"'),
  });

  await page.evaluate((markup) => document.body.insertAdjacentHTML("afterbegin", markup), SLOT);
  await expect((await openLogin(v)).panel).toBeInViewport({ ratio: 1 });
});
