import { verifyMessage } from "ethers";
import { audit, click, enterEmailAndCode, expect, modalOf, newEmail } from "./fixtures";
import { answer } from "./fixtures/externalWallets";
import { outcome, test } from "./fixtures/sampleHost";

const screenOf = (page, name) => modalOf(page).locator(`[data-screen$="${name}"]`);

async function logIn(page, stack, url, email = newEmail()) {
  await page.goto(url);
  await click(page, "Log in");
  await enterEmailAndCode(page, stack.standIns.inbox, email);
}

test("each button of the playground opens its screen", async ({ page, stack, sampleHost }) => {
  await logIn(page, stack, sampleHost);
  const screens = {
    "Open account": "ACCOUNT_SCREEN",
    "Typed data": "SIGN_REQUEST_SCREEN",
    "Token permit": "SIGN_REQUEST_SCREEN",
    "Sign in here": "SIGN_REQUEST_SCREEN",
    "Approve unlimited": "SEND_TRANSACTION_SCREEN",
    "A call that reverts": "SEND_TRANSACTION_SCREEN",
    "With own wording": "SEND_TRANSACTION_SCREEN",
    "Link SMS": "LINK_PHONE_SCREEN",
    "Link Wallet": "LINK_WALLET_SCREEN",
    "Update email": "UPDATE_EMAIL_SCREEN",
    "Set a password": "PASSWORD_UPDATE_SPLASH_SCREEN",
    "Manage MFA": "MFA_ENROLLMENT_FLOW_SCREEN",
    "Export the key": "KEY_EXPORT_SCREEN",
    "Fund by card": "FIAT_ON_RAMP_PROMPT_SCREEN",
    "Connect a wallet": "CONNECT_ONLY_AUTHENTICATED_SCREEN",
  };
  for (const [button, screen] of Object.entries(screens)) {
    await click(page, button);
    await click(screenOf(page, screen), "Close window");
  }

  await click(page, "Sign in elsewhere");
  const signatures = outcome(page.getByRole("group", { name: "Signatures" }), "Result");
  await expect(signatures).toContainText("bank.example");
  await click(page, "Ask the provider");
  await expect(signatures).toContainText('"chainId": "0x1"');
  expect(await audit(page.mainFrame())).toEqual([]);
});

test("the token samples all succeed, with no prompts", async ({ page, stack, sampleHost }) => {
  await logIn(page, stack, `${sampleHost}/?app=no-prompts`);
  await click(page, "Get 1 test ETH");
  await expect(page.getByText("Your balance is 1 ETH.")).toBeVisible();

  for (const button of [
    "Buy tokens",
    "Send 5 tokens",
    "Approve 10",
    "Buy an NFT for 10",
    "Mint an NFT",
    "Approve all NFTs",
  ]) {
    await click(page, button);
    await expect(outcome(page, "Result"), button).toContainText('"status": 1');
  }
});

test("the gated variants each put up their gate", async ({ page, stack, sampleHost }) => {
  await logIn(page, stack, `${sampleHost}/?app=terms`);
  await expect(screenOf(page, "AFFIRMATIVE_CONSENT_SCREEN")).toBeVisible();

  await logIn(page, stack, `${sampleHost}/?app=password`);
  await expect(modalOf(page).locator('[data-screen*="PASSWORD_UPDATE"]')).toBeVisible();

  await logIn(page, stack, `${sampleHost}/?app=allowlist`, "stranger@example.net");
  await expect(screenOf(page, "ALLOWLIST_REJECTION_SCREEN")).toBeVisible();

  for (const variant of ["allowlist", "captcha"]) {
    await logIn(page, stack, `${sampleHost}/?app=${variant}`);
    await expect(outcome(page, "Wallet address")).toBeVisible();
  }
});

test("a social account and a test wallet log in with no set-up", async ({ page, sampleHost }) => {
  const modal = modalOf(page);
  await page.goto(sampleHost);
  await click(page, "Log in");
  await click(modal, "Google");
  await click(page, "Allow");
  await page.getByRole("link", { name: "Continue" }).click();
  await expect(page.getByRole("definition").getByText("google_oauth, wallet")).toBeVisible();
  await click(page, "Log out");

  await click(page, "Log in");
  await click(modal, "More options");
  const opening = page.waitForEvent("popup");
  await modal.getByRole("button", { name: "Acorn Test Wallet" }).click();
  const wallet = await opening;
  await click(wallet, "Approve");
  await expect(wallet.getByText("wants you to sign in")).toBeVisible();
  await click(wallet, "Approve");
  await expect(page.getByText("You are logged in")).toBeVisible();
});

test("the hints lead through SMS, Farcaster and WalletConnect", async ({ page, sampleHost }) => {
  test.slow();
  const modal = modalOf(page);
  async function follow(place, name) {
    const opening = page.context().waitForEvent("page");
    await place.getByRole("link", { name }).last().click();
    return opening;
  }
  async function expectLoginAs(name) {
    await expect(page.getByText(`You are logged in as ${name}.`)).toBeVisible();
    await click(page, "Log out");
    await click(page, "Log in");
  }
  await page.context().grantPermissions(["clipboard-read", "clipboard-write"]);
  await page.goto(sampleHost);
  const [inbox, wallet] = [await follow(page, "Inbox"), await follow(page, "WalletConnect wallet")];

  await click(page, "Log in");
  await click(modal, "Continue with SMS");
  await modal.getByRole("textbox", { name: "Phone number" }).fill("(415) 555-0123");
  await click(modal, "Submit");
  const text = inbox.getByRole("article").filter({ hasText: "+14155550123" }).first();
  await modal.getByLabel("Verification code").fill(await text.getByLabel("Code").innerText());
  await expectLoginAs("+14155550123");

  await click(modal, "Farcaster");
  await click(await follow(modal, "Take me to Farcaster"), "Approve");
  await expectLoginAs("@pat");

  await click(modal, "More options");
  await click(modal, "WalletConnect");
  await click(modal, "Copy link");
  const copied = () => page.evaluate(() => navigator.clipboard.readText());
  await expect.poll(copied).toMatch(/^wc:/);
  await wallet.getByLabel("Pairing link").fill(await copied());
  await click(wallet, "Pair");
  await answer(wallet, "Connect to this site?");
  await answer(wallet, "Sign this message?");
  await expectLoginAs(await wallet.locator("#address").innerText());
});

test("the headless variant logs in through its own form", async ({ page, stack, sampleHost }) => {
  const email = newEmail();
  await page.goto(`${sampleHost}/?app=headless`);
  await page.getByLabel("Email or phone").fill(email);
  await click(page, "Send code");
  await page.getByLabel("Code").fill(await stack.standIns.inbox.nextCode(email));
  await click(page, "Log in");
  await expect(page.getByText(`You are logged in as ${email}.`)).toBeVisible();
});

test("the custom JWT variant follows the site's own login", async ({ page, sampleHost }) => {
  await page.goto(`${sampleHost}/?app=custom-jwt`);
  await click(page, "Log in");
  await expect(page.getByRole("definition").getByText("custom_auth")).toBeVisible();
  await click(page, "Log out");
  await expect(page.getByText("Logged out")).toBeVisible();
});

test("the backend refuses a token of another app", async ({ visit, request, sampleHost }) => {
  const stranger = await visit();
  await stranger.logIn();
  const headers = { authorization: `Bearer ${await stranger.call("getAccessToken")}` };
  const answer = await request.get(`${sampleHost}/api/me`, { headers });
  expect(answer.status()).toBe(401);
  expect(await answer.text()).toContain("aud");
});

test("the configurator's code gives the modal that it previews", async ({ page, sampleHost }) => {
  const modal = modalOf(page);
  await page.goto(`${sampleHost}/configurator`);
  await expect(modal.getByPlaceholder("you@example.com")).toBeVisible();
  await page.getByLabel("Theme").selectOption("Dark");
  await page.getByLabel("Layout").selectOption("Two up front");
  for (const method of ["Email", "SMS"]) await page.getByLabel(method, { exact: true }).uncheck();

  async function expectChosenLook() {
    await expect(modal.locator("html")).toHaveClass(/dark/);
    await expect(modal.getByRole("button", { name: "More options" })).toBeVisible();
    await expect(modal.getByRole("button", { name: "Google" })).toBeVisible();
    await expect(modal.getByPlaceholder("you@example.com")).toBeHidden();
  }
  await expectChosenLook();
  await expect(page.getByLabel("Code to paste")).toContainText("sms: false");
  const code = await page.getByLabel("Code to paste").innerText();

  await page.goto(`${sampleHost}/terms`);
  await page.addScriptTag({ type: "module", content: `${code} porchlight.login();` });
  await expectChosenLook();
});

test("the wagmi example connects, signs, switches chain and sends", async ({
  page,
  stack,
  sampleHost,
}) => {
  const modal = modalOf(page);
  await page.goto(`${sampleHost}/wagmi`);
  await click(page, "Connect Porchlight");
  await enterEmailAndCode(page, stack.standIns.inbox, newEmail());
  const address = await page.getByText(/^0x\w{40}$/).innerText();

  await page.reload();
  await click(page, 'Sign "gm"');
  await click(modal, "Sign and continue");
  expect(verifyMessage("gm", await outcome(page, "Signature").innerText())).toBe(address);

  await page.getByLabel("Chain").selectOption("Base");
  await expect(page.getByLabel("Chain")).toHaveValue("8453");
  await click(page, "Get 1 test ETH");
  await expect(page.getByText("1 ETH", { exact: true })).toBeVisible();
  await click(page, "Send 0.01 ETH");
  await click(modal, "Submit");
  const hash = await outcome(page, "Transaction").innerText();
  const sent = await stack.standIns.chains.chain(8453).client.getTransaction({ hash });
  expect(sent).toMatchObject({ from: address.toLowerCase(), value: 10n ** 16n });
});
