import { newPhone, WEB2_METHODS } from "~test/helpers/loginClient";
import { wrongCode } from "~test/helpers/testApp";
import { expect, newEmail, test } from "./fixtures";
import {
  allowAtProvider,
  continueToHost,
  press,
  redirectResult,
  refusalOf,
} from "./fixtures/login";

const app = { headless: true, loginMethods: WEB2_METHODS };

const hasLoadedReact = async (v) =>
  (await v.frame()).evaluate(() =>
    performance.getEntriesByType("resource").some(({ name }) => name.includes("/assets/ui."))
  );

test("is refused unless the app record allows it", async ({ visit }) => {
  const v = await visit({ app: { loginMethods: WEB2_METHODS }, config: { headless: true } });
  for (const call of [
    ["sendCode", { email: newEmail() }],
    ["loginWithCode", "123456"],
    ["loginWithOAuth", "google"],
    ["linkWithCode", "123456"],
    ["linkWithOAuth", "google"],
  ]) {
    expect(await refusalOf(v, ...call)).toBe("headless_not_enabled");
  }
});

test("logs in and creates a wallet without React, which loads to confirm a link", async ({
  visit,
  stack,
}) => {
  const { inbox } = stack.standIns;
  const v = await visit({
    app: { ...app, embeddedWallets: { createOnLogin: "users-without-wallets" } },
  });
  const [email, phone] = [newEmail(), newPhone()];
  expect(await refusalOf(v, "loginWithCode", "123456")).toBe("no_code_sent");
  expect(await refusalOf(v, "sendCode", { email, phone })).toBe("invalid_request_arguments");

  await v.call("sendCode", { email });
  const first = await inbox.nextCode(email);
  await v.call("sendCode", { email });
  expect(await refusalOf(v, "loginWithCode", wrongCode(first))).toBe("invalid_credentials");
  expect(await v.call("loginWithCode", `${first.slice(0, 3)} ${first.slice(3)}`)).toMatchObject({
    isNewUser: true,
    user: { email: { address: email }, wallet: { walletClientType: "porchlight" } },
  });

  await v.call("sendCode", { phone: phone.slice(2) });
  expect(await hasLoadedReact(v)).toBe(false);
  const link = await v.start("linkWithCode", await inbox.nextCode(phone));
  await expect(v.screen("CONFIRM_ACCOUNT_CHANGE_SCREEN")).toContainText(phone.slice(-4));
  expect(await hasLoadedReact(v)).toBe(true);
  await press(v, "Link");
  const user = await link.result();

  await v.call("logout");
  await v.call("sendCode", { phone });
  expect(await v.call("loginWithCode", await inbox.nextCode(phone))).toEqual({
    user,
    isNewUser: false,
  });
});

test("logs in and links by redirect, and leaves failures to the host", async ({ visit }) => {
  const v = await visit({ app });
  await v.start("loginWithOAuth", "google");
  await v.page.getByRole("button", { name: "Deny" }).click();
  expect((await redirectResult(v)).code).toBe("oauth_user_denied");

  await v.start("loginWithOAuth", "google");
  await allowAtProvider(v, newEmail());
  await continueToHost(v);
  const { user } = await redirectResult(v);
  expect(await hasLoadedReact(v)).toBe(false);

  await v.start("linkWithOAuth", "github");
  await allowAtProvider(v, newEmail());
  await continueToHost(v);
  await press(v, "Link");
  expect((await redirectResult(v)).user).toMatchObject({
    id: user.id,
    github: { name: "Pat Example" },
  });
});

test("still opens the captcha and the terms", async ({ visit, stack }) => {
  const v = await visit({
    app: { ...app, captchaEnabled: true, legal: { requireUsersAcceptTerms: true } },
  });
  const email = newEmail();
  const sending = await v.start("sendCode", { email });
  await expect(v.screen("CAPTCHA_SCREEN")).toBeVisible();
  await sending.result();
  await v.closed();

  const login = await v.start("loginWithCode", await stack.standIns.inbox.nextCode(email));
  await press(v, "Accept");
  expect((await login.result()).user.hasAcceptedTerms).toBe(true);
  await v.closed();
});
