import type { Page } from "@playwright/test";
import { expect, test } from "./fixtures";
import { addDirectConnection } from "./fixtures/directFrame";

const app = { embeddedWallets: { createOnLogin: "users-without-wallets" } } as const;
const PROMPT = "EMBEDDED_WALLET_SIGN_REQUEST_SCREEN";

async function sendDirectly(page: Page, src: string, names: string[]) {
  await addDirectConnection(page.mainFrame());
  return page.evaluate(
    ({ src, names }) =>
      window
        .connectTo(src, () => ({}), 3000)
        .then(
          ({ port }) => Promise.all(names.map((name) => port.receive(name))),
          (error) => error.code
        ),
    { src, names }
  );
}

test("the page cannot read our tokens, in the frame or from its messages", async ({
  visit,
  page,
}) => {
  const tab = await visit({
    app,
    script: `window.heard = [];
      const data = Object.getOwnPropertyDescriptor(MessageEvent.prototype, "data").get;
      Object.defineProperty(MessageEvent.prototype, "data", {
        get() { heard.push(JSON.stringify(data.call(this))); return data.call(this); },
      });`,
  });
  const answer = page.waitForResponse("**/passwordless/authenticate");
  await tab.logIn();
  const hostToken = await tab.call("getAccessToken");
  const { token, refresh_token } = await (await answer).json();

  const seen = await page.evaluate(
    "JSON.stringify([heard, localStorage, sessionStorage, document.cookie])"
  );
  expect(seen).toContain(hostToken);
  expect(seen).not.toContain(token);
  expect(seen).not.toContain(refresh_token);
  await expect(
    tab.modal.owner().evaluate((iframe: HTMLIFrameElement) => iframe.contentWindow?.localStorage)
  ).rejects.toThrow("SecurityError");
});

test("the page cannot skip the prompt", async ({ visit, page }) => {
  const warning = page.waitForEvent("console", (line) => line.text().includes("[Porchlight]"));
  const tab = await visit({ app, config: { embeddedWallets: { noPromptOnSignature: true } } });
  expect((await warning).text()).toMatch(/noPromptOnSignature is ignored.*app record/);
  await tab.logIn();

  const signing = await tab.start("signMessage", "gm");
  await expect(tab.screen(PROMPT)).toBeVisible();
  await page.keyboard.press("Escape");
  expect(await signing.error()).toMatchObject({ code: 4001 });
});

test("logging out ends an open prompt and those behind it", async ({ visit }) => {
  const tab = await visit({ app });
  await tab.logIn();
  const calls = [await tab.start("signMessage", "one"), await tab.start("signMessage", "two")];
  await expect(tab.screen(PROMPT)).toBeVisible();
  await tab.call("logout");

  for (const call of calls) {
    expect(await call.error()).toMatchObject({ code: "missing_or_invalid_token" });
  }
  await tab.closed();
});

test("the wallet frame does not answer the page, and the modal relays nothing to it", async ({
  visit,
  page,
  host,
  stack,
}) => {
  const tab = await visit({ app });
  await tab.logIn();
  const frames = `${stack.url}/apps/${tab.app.id}`;
  const claim = `#origin=${host.url}`;

  expect(await sendDirectly(page, `${frames}/embedded-wallets${claim}`, ["lock"])).toBe(
    "CONNECTION_TIMEOUT"
  );

  const names = [
    "rpc",
    "vault.rpc",
    "embeddedWallet.sealExport",
    "session.constructor",
    "__proto__.x",
  ];
  expect(await sendDirectly(page, `${frames}/modal${claim}`, names)).toMatchObject(
    names.map(() => ({ error: { message: "There is no message of that name." } }))
  );
});

test("the modal checks the page's origin even where a proxy has dropped its CSP", async ({
  visit,
  page,
  host,
  stack,
}) => {
  await visit();
  const allowed = "https://app.example.com";
  const foreign = await stack.createApp({ allowedOrigins: [allowed] });
  await page.route(`**/apps/${foreign.id}/modal`, async (route) => {
    const body = await (await route.fetch()).text();
    await route.fulfill({ contentType: "text/html", body });
  });

  for (const claimed of [host.url, allowed]) {
    const src = `${stack.url}/apps/${foreign.id}/modal#origin=${claimed}`;
    expect(await sendDirectly(page, src, ["session.getAccessToken"])).toBe("CONNECTION_TIMEOUT");
  }
});

test("our API takes neither the host token nor another app's bearer", async ({
  visit,
  page,
  stack,
  request,
}) => {
  const tab = await visit();
  const other = await stack.createApp({ allowedOrigins: ["https://app.example.com"] });
  const answer = page.waitForResponse("**/passwordless/authenticate");
  await tab.logIn();
  const { token, host_token } = await (await answer).json();

  async function statusFor(appId: string, bearer: string) {
    const headers = { "porchlight-app-id": appId, authorization: `Bearer ${bearer}` };
    return (await request.get(`${stack.url}/api/v1/users/me`, { headers })).status();
  }
  expect(await statusFor(tab.app.id, token)).toBe(200);
  expect(await statusFor(tab.app.id, host_token)).toBe(401);
  expect(await statusFor(other.id, token)).toBe(401);
});
