import { wrongCode } from "~test/helpers/testApp";
import { expect, newEmail, test } from "./fixtures";
import { codeBoxes, emailField, submitEmail } from "./fixtures/login";

test("signs up by email, and logs the same user in under another spelling", async ({
  visit,
  stack,
}) => {
  const v = await visit();
  const email = newEmail();
  const login = await v.start("login");
  const again = await v.start("login");
  await v.checkScreen("LANDING");
  await expect(v.modal.getByRole("heading", { name: "Log in or sign up" })).toBeVisible();

  await submitEmail(v, email);
  await v.checkScreen("AWAITING_PASSWORDLESS_CODE");
  await codeBoxes(v).fill(await stack.standIns.inbox.nextCode(email));
  const { user, isNewUser } = await login.result();
  expect([user.email.address, isNewUser]).toEqual([email, true]);
  expect(await again.result()).toEqual({ user, isNewUser });
  await v.closed();
  expect(await v.call("login")).toEqual({ user, isNewUser: false });

  await v.call("logout");
  const second = await v.start("login");
  await expect(v.modal.getByText("Last used")).toBeVisible();
  await v.enterEmailAndCode(`${email.toUpperCase()} `);
  expect(await second.result()).toEqual({ user, isNewUser: false });
});

test("logs in by keyboard alone, through an overflow view", async ({ visit, stack }) => {
  const v = await visit({ config: { appearance: { hideDirectWeb2Inputs: true } } });
  const { keyboard } = v.page;
  const email = newEmail();
  const login = await v.start("login");
  const row = v.modal.getByRole("button", { name: "Continue with email" });
  await expect(row).toBeVisible();
  await expect(async () => {
    await keyboard.press("Tab");
    await expect(row).toBeFocused({ timeout: 200 });
  }).toPass();

  await keyboard.press("Enter");
  await expect(emailField(v)).toBeFocused();
  await keyboard.type(`${email}\n`);
  await expect(codeBoxes(v)).toBeFocused();
  await keyboard.type(await stack.standIns.inbox.nextCode(email));
  expect((await login.result()).user.email.address).toBe(email);
});

test("an invalid address cannot be sent, and closing rejects the call", async ({ visit }) => {
  const v = await visit();
  const login = await v.start("login");
  await submitEmail(v, "pat@example");
  await expect(v.modal.getByRole("button", { name: "Submit" })).toBeDisabled();
  await expect(v.modal.getByRole("alert")).toHaveText("Enter a valid email address.");
  await v.checkScreen("LANDING", "invalid-email");
  await v.page.keyboard.press("Escape");
  expect((await login.error()).code).toBe("user_cancelled");
});

test("a failed send leads to the error screen and back to what was typed", async ({ visit }) => {
  const v = await visit();
  await v.page.route("**/passwordless/init", (route) =>
    route.fulfill({ status: 429, json: { code: "too_many_requests", message: "" } })
  );
  await v.start("login");
  await submitEmail(v, "pat@example.org");
  await expect(v.screen("ERROR_SCREEN")).toContainText(
    "Too many requests. Please wait before trying again."
  );
  await v.checkScreen("ERROR_SCREEN", "too-many-requests");
  await v.modal.getByRole("button", { name: "Try again" }).click();
  await expect(emailField(v)).toHaveValue("pat@example.org");
  await expect(emailField(v)).toBeEditable();
});

test("a wrong code is cleared, and the first code works after a resend", async ({
  visit,
  stack,
}) => {
  const v = await visit();
  const email = newEmail();
  const login = await v.start("login");
  await submitEmail(v, email);
  const first = await stack.standIns.inbox.nextCode(email);

  await codeBoxes(v).fill(wrongCode(first));
  await expect(v.modal.getByRole("alert")).toHaveText("Invalid or expired verification code");
  await expect(codeBoxes(v)).toHaveValue("");
  await v.modal.getByRole("button", { name: "Resend code" }).click();
  await expect(v.modal.getByText("Code sent.")).toBeVisible();
  await v.checkScreen("AWAITING_PASSWORDLESS_CODE", "resent");
  expect(stack.standIns.inbox.sentTo(email)).toHaveLength(2);

  await v.page.route("**/passwordless/authenticate", (route) => route.abort(), { times: 1 });
  await codeBoxes(v).fill(first);
  await expect(v.modal.getByRole("alert")).toHaveText("Issue verifying code");
  await expect(codeBoxes(v)).toHaveValue("");

  const submitted = [];
  v.page.on(
    "request",
    (request) =>
      request.url().endsWith("/authenticate") && submitted.push(request.postDataJSON().code)
  );
  await v.page.keyboard.insertText(` ${first.slice(0, 3)}-${first.slice(3)}`);
  await login.result();
  expect(submitted).toEqual([first]);
});

test("a login in another tab settles the open list", async ({ visit }) => {
  const v = await visit();
  const login = await v.start("login");
  await expect(emailField(v)).toBeVisible();
  const { user } = await (await v.inNewTab()).logIn();
  expect(await login.result()).toEqual({ user, isNewUser: false });
  await v.closed();
});

test("Escape after the right code does not cost the user their wallet", async ({ visit }) => {
  const v = await visit({ app: { embeddedWallets: { createOnLogin: "users-without-wallets" } } });
  const held = new Promise((hold) => v.page.route("**/passwordless/authenticate", hold));
  const login = await v.start("login");
  await v.enterEmailAndCode(newEmail());
  const request = await held;
  await v.page.keyboard.press("Escape");
  await request.continue();
  expect((await login.result()).user.wallet.walletClientType).toBe("porchlight");
});

test("opening the list makes no API call, and is counted later in one batch", async ({
  visit,
  page,
}) => {
  const calls = [];
  page.on(
    "request",
    (request) => request.url().includes("/api/") && calls.push(request.postDataJSON())
  );
  await page.clock.install();
  const v = await visit();
  await v.start("login");
  await emailField(v).press("Escape");
  await v.closed();
  expect(calls).toEqual([]);

  await page.clock.fastForward(30_000);
  await expect.poll(() => calls).toEqual([{ events: { modal_open: 1, modal_closed: 1 } }]);
});
