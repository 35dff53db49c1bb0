import { expect, test } from "./fixtures";

const MODAL = "**/apps/*/modal";

test("when the frame does not load, calls say so and can be retried", async ({ visit, page }) => {
  await page.route(MODAL, (route) => route.abort());
  const tab = await visit({ waitForReady: false });
  await expect(tab.call("login")).rejects.toMatchObject({
    code: "frame_unavailable",
    message: expect.stringContaining("is reachable"),
  });

  await page.unroute(MODAL);
  expect((await tab.logIn()).isNewUser).toBe(true);
  await expect(page.locator("porchlight-modal")).toHaveCount(1);
});

test("a frame that hangs is given up after 20 seconds", async ({ visit, page }) => {
  await page.clock.install();
  await page.route(MODAL, () => {});
  const tab = await visit({ waitForReady: false });
  const call = await tab.start("getAccessToken");
  await page.clock.fastForward(20_000);
  expect(await call.error()).toMatchObject({ code: "frame_unavailable" });
});

test("an origin that the app does not allow is told so, and gets nothing", async ({
  visit,
  host,
}) => {
  const tab = await visit({
    app: { allowedOrigins: ["https://app.example.com"] },
    waitForReady: false,
  });
  await expect(tab.call("login")).rejects.toThrow(`${host.url} is in the app's allowedOrigins`);
  expect(await tab.call("getState")).toEqual({
    ready: false,
    authenticated: false,
    user: null,
    wallets: [],
  });
});

test("a call made before ready shows the loading view, and waits", async ({ visit, page }) => {
  const tab = await visit();
  const { user } = await tab.logIn();
  let release = () => {};
  const released = new Promise<void>((resolve) => (release = resolve));
  await page.route("**/users/me", (route) => released.then(() => route.continue()));
  await page.reload();

  const abandoned = await tab.start("login");
  await expect(tab.screen("LOADING")).toBeVisible();
  await page.keyboard.press("Escape");
  expect(await abandoned.error()).toMatchObject({ code: "user_cancelled" });

  const login = await tab.start("login");
  await expect(tab.screen("LOADING")).toBeVisible();
  release();
  expect((await login.result()).user.id).toBe(user.id);
  await tab.closed();
});

test("a waiting call settles when the page removes the frame, and the next one works", async ({
  visit,
  page,
}) => {
  const tab = await visit();
  const login = await tab.start("login");
  await expect(tab.screen("LANDING")).toBeVisible();
  await page.locator("porchlight-modal").evaluate((element) => element.remove());

  expect(await login.error()).toMatchObject({ code: "frame_unavailable" });
  expect((await tab.logIn()).isNewUser).toBe(true);
});

test("the next call works after the page has moved the frame, which reloads it", async ({
  visit,
  page,
}) => {
  const tab = await visit();
  const { user } = await tab.logIn();
  await page.locator("porchlight-modal").evaluate((element) => document.body.prepend(element));

  expect((await tab.call("login")).user.id).toBe(user.id);
  await expect(page.locator("porchlight-modal")).toHaveCount(1);
});

test("a frame that the user reloads is reported, and then replaced", async ({ visit }) => {
  const tab = await visit();
  const frame = await tab.frame();
  await Promise.all([frame.waitForNavigation(), frame.evaluate(() => location.reload())]);

  await expect(tab.call("getAccessToken")).rejects.toMatchObject({ code: "frame_unavailable" });
  expect(await tab.call("getAccessToken")).toBeNull();
});

test("destroy() rejects waiting calls and leaves nothing behind", async ({ visit, page }) => {
  const tab = await visit();
  const login = await tab.start("login");
  await expect(tab.screen("LANDING")).toBeVisible();
  await tab.call("destroy");

  expect(await login.error()).toMatchObject({ code: "destroyed" });
  await expect(tab.call("login")).rejects.toMatchObject({ code: "destroyed" });
  await expect(page.locator("porchlight-modal")).toHaveCount(0);
});
