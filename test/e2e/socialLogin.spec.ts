import { OAUTH_PROVIDERS } from "~/common/loginMethods";
import { PROVIDER_NAMES } from "~/common/providerNames";
import { WEB2_METHODS } from "~test/helpers/loginClient";
import { audit, expect, newEmail, test } from "./fixtures";
import { allowAtProvider, continueToHost, press, redirectResult } from "./fixtures/login";

const only = (provider) => ({ app: { loginMethods: { email: true, [provider]: true } } });

async function choose(v, provider) {
  await v.start("login");
  await press(v, PROVIDER_NAMES[provider]);
}

for (const provider of OAUTH_PROVIDERS) {
  test(`${provider}: a denial can be retried, and then logs in`, async ({ visit }) => {
    const v = await visit(only(provider));
    await choose(v, provider);
    await v.page.getByRole("button", { name: "Deny" }).click();
    expect((await redirectResult(v)).code).toBe("oauth_user_denied");
    await expect(v.screen("AWAITING_OAUTH_SCREEN")).toContainText(
      `Retry and check ${PROVIDER_NAMES[provider]} to finish connecting your account.`
    );
    if (provider === "github") await v.checkScreen("AWAITING_OAUTH_SCREEN", "denied");

    await press(v, "Retry");
    await allowAtProvider(v, newEmail());
    await continueToHost(v);
    const user = { [provider]: { type: `${provider}_oauth` } };
    expect(await redirectResult(v)).toMatchObject({
      action: "login",
      provider,
      isNewUser: true,
      user,
    });
    expect(await v.call("getState")).toMatchObject({ authenticated: true, user });
  });
}

test("across sites it asks for a click, then cleans the address, which works once", async ({
  visit,
}, { project }) => {
  const v = await visit(only("google"));
  const address = `${v.url}?q=a%20b+c&flag#/inbox?x=1`;
  const email = newEmail();
  await v.page.goto(address);
  await choose(v, "google");
  await allowAtProvider(v, email);
  await expect(v.page.getByRole("heading")).toHaveText("Log in to Maple Street?");
  await expect(v.page.getByRole("main")).toContainText(email);
  expect(await audit(v.page.mainFrame())).toEqual([]);
  await v.page.screenshot({
    path: `${project.outputDir}/oauth-confirmation.png`,
    caret: "initial",
  });

  const returnAddress = await v.page.getByRole("link", { name: "Continue" }).getAttribute("href");
  const held = new Promise((hold) => v.page.route("**/oauth/authenticate", hold));
  await continueToHost(v);
  await v.checkScreen("AWAITING_OAUTH_SCREEN", "verifying");
  await (await held).continue();
  expect((await redirectResult(v)).user.google.email).toBe(email);
  expect(v.page.url()).toBe(address);
  await v.reload();
  expect(await redirectResult(v)).toBeNull();

  await v.call("logout");
  await v.page.goto(returnAddress);
  expect((await redirectResult(v)).code).toBe("invalid_credentials");
});

test("a router hears of the cleaned address, and keeps its state", async ({ visit }) => {
  // Like Next.js, this one takes a change that carries its state for its own.
  const script = `const replaceState = history.replaceState.bind(history);
    replaceState({ byRouter: true }, "");
    history.replaceState = (state, title, url) => {
      if (!state?.byRouter) window.routerUrl = String(url);
      replaceState(state, title, url);
    }`;
  const v = await visit({ ...only("google"), script });
  await choose(v, "google");
  await allowAtProvider(v, newEmail());
  await continueToHost(v);
  await redirectResult(v);
  expect(await v.page.evaluate(() => [window.routerUrl, history.state])).toEqual([
    v.url,
    { byRouter: true },
  ]);
});

test("on the server's own site it goes straight back", async ({ visit, host, stack }) => {
  const origin = host.url.replace("127.0.0.1", "localhost");
  const v = await visit({ app: { ...only("apple").app, allowedOrigins: [host.url, origin] } });
  const page = `<script type="module">
    import { createPorchlight } from "${stack.url}/sdk/v1/porchlight.js";
    window.porchlight = createPorchlight({ appId: "${v.app.id}" });
  </script>`;
  const url = host.addFile(v.app.id, "text/html", page).replace(host.url, origin);
  await v.page.goto(url);
  await choose(v, "apple");
  await allowAtProvider(v, newEmail());
  expect((await redirectResult({ page: v.page, url })).user.apple.name).toBe("Pat Example");
});

test("a login begun in another browser is stopped as possible phishing", async ({ visit }) => {
  const v = await visit(only("discord"));
  await choose(v, "discord");
  await allowAtProvider(v, newEmail());
  const other = await v.onNewDevice();
  await other.page.goto(await v.page.getByRole("link", { name: "Continue" }).getAttribute("href"));

  expect((await redirectResult(other)).code).toBe("invalid_credentials");
  await expect(other.screen("LOGIN_FAILED_SCREEN")).toContainText("phishing attempt");
  await other.checkScreen("LOGIN_FAILED_SCREEN", "phishing");
  expect((await other.call("getState")).authenticated).toBe(false);
});

test("a suspended account is sent to another method", async ({ visit }) => {
  const v = await visit(only("twitter"));
  await choose(v, "twitter");
  await allowAtProvider(v, newEmail(), "suspended");
  expect((await redirectResult(v)).code).toBe("oauth_account_suspended");
  await expect(v.screen("LOGIN_FAILED_SCREEN")).toContainText(
    "Your Twitter account is suspended. Please try another login method."
  );
  await press(v, "Try another method");
  await v.enterEmailAndCode(newEmail());
  await expect.poll(() => v.call("getState")).toMatchObject({ authenticated: true });
});

test("in an in-app browser Google is stopped, and email works", async ({ visit }) => {
  const userAgent = "Mozilla/5.0 (iPhone; CPU iPhone OS 18_1) Mobile/22B83 Instagram 357.0";
  const v = await (await visit({ app: { loginMethods: WEB2_METHODS } })).onNewDevice({ userAgent });
  const login = await v.start("login");
  await press(v, "Google");
  await v.checkScreen("IN_APP_BROWSER_LOGIN_NOT_POSSIBLE");
  await press(v, "Try another method");
  await v.enterEmailAndCode(newEmail());
  expect((await login.result()).isNewUser).toBe(true);
});

test("where storage throws, it says so before leaving the page", async ({ visit, page }) => {
  await page.addInitScript(() =>
    Object.defineProperty(window, "localStorage", {
      get() {
        throw new DOMException("Denied", "SecurityError");
      },
    })
  );
  const v = await visit(only("google"));
  await choose(v, "google");
  await expect(v.screen("LOGIN_FAILED_SCREEN")).toContainText("blocking site storage");
  expect(page.url()).toBe(v.url);
});
