import { Wallet } from "ethers";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { insertAccount } from "~/server/users/accounts";
import { startChains } from "~dev/chains";
import { startOnRamp } from "~dev/onRamp";
import { serve } from "~dev/standIn/serve";
import { startTestServer } from "~test/helpers/server";

const dataDir = mkdtempSync(path.join(tmpdir(), "porchlight-"));
let chains, onRamp, server;

beforeAll(async () => {
  chains = await startChains({ chainIds: [1] });
  onRamp = await startOnRamp({ dataDir }, chains);
  server = await startTestServer({ env: onRamp.settings });
});

afterAll(async () => {
  for (const part of [server, onRamp, chains]) await part.stop();
  rmSync(dataDir, { recursive: true });
});

const SIGN = "plugins/card_on_ramp/sign";
const statusPath = ({ externalTransactionId }) =>
  `plugins/card_on_ramp/status?externalTransactionId=${externalTransactionId}`;

async function newBuyer(fiatOnRamp = { enabled: true }, on = server) {
  const app = await on.createApp({ fiatOnRamp });
  const { token, user } = await app.logIn();
  const { address } = Wallet.createRandom();
  await insertAccount(await app.context(), user.id, { type: "wallet", address });
  return {
    app,
    user,
    address,
    sign: (body, options) => app.post(SIGN, { address, ...body }, { token, ...options }),
    status: (checkout) => app.get(statusPath(checkout), { token }),
  };
}

const pay = ({ signedUrl }, outcome) =>
  fetch(signedUrl, {
    method: "POST",
    body: new URLSearchParams({ usd: "250", currencyCode: "eth", outcome }),
  });

const pageAt = async (url) => (await fetch(url)).text();
const refusal = (status, code) => ({ status, body: { code } });

test("a paid checkout credits the wallet once and is reported as completed", async () => {
  const { sign, status, address } = await newBuyer();
  const { body: checkout } = await sign({ address: ` ${address.toLowerCase()}` });
  expect(await status(checkout)).toMatchObject(refusal(404, "purchase_not_found"));

  await Promise.all([pay(checkout, "Pay by card"), pay(checkout, "Pay by card")]);
  expect(await chains.chain(1).client.getBalance({ address })).toBe(10n ** 17n);
  expect((await status(checkout)).body).toEqual({
    status: "completed",
    paymentMethod: "credit_debit_card",
    currencyCode: "eth",
    quoteCurrencyAmount: 0.1,
    baseCurrencyCode: "usd",
    baseCurrencyAmount: 250,
    feeAmount: 5,
    extraFeeAmount: 0,
    networkFeeAmount: 0.35,
  });
});

test("the checkout refuses a link that was changed, or made for another address", async () => {
  const { sign, address } = await newBuyer();
  const changed = (await sign()).body.signedUrl.replace(address, Wallet.createRandom().address);
  expect(await pageAt(changed)).toContain("The signature does not match.");

  const elsewhere = await sign({}, { client: "203.0.113.9" });
  expect(await pageAt(elsewhere.body.signedUrl)).toContain("made for another IP address");
});

test.each([
  [false, undefined, "Live key"],
  [false, true, "Sandbox key"],
  [true, false, "Sandbox key"],
])("with useSandbox %s on the app and %s in the call: %s", async (ofApp, ofCall, mode) => {
  const { sign, status } = await newBuyer({ enabled: true, useSandbox: ofApp });
  const { body: checkout } = await sign({ useSandbox: ofCall });
  expect(await (await pay(checkout, "Decline the card")).text()).toContain(mode);
  expect((await status(checkout)).body.status).toBe("failed");
});

test("signs only for a logged-in user's own wallet, in an app that has funding on", async () => {
  const { sign } = await newBuyer();
  const { address } = Wallet.createRandom();
  expect(await sign({ address })).toMatchObject(refusal(403, "wallet_not_linked"));
  expect(await sign({}, { token: "" })).toMatchObject(refusal(401, "missing_or_invalid_token"));
  const { body } = await sign({ config: { currencyCode: "eth&walletAddress=0x1" } });
  expect(body.message).toMatch(/^config.currencyCode must be/);

  const switchedOff = await newBuyer({ enabled: false });
  expect(await switchedOff.sign()).toMatchObject(refusal(403, "funding_disabled"));
});

test("a purchase is hidden from other users and apps", async () => {
  const { app, sign } = await newBuyer();
  const { body: checkout } = await sign();
  await pay(checkout, "Pay by card");

  const hidden = refusal(404, "purchase_not_found");
  expect(await app.get(statusPath(checkout), await app.logIn())).toMatchObject(hidden);
  expect(await (await newBuyer()).status(checkout)).toMatchObject(hidden);
});

test("a retry gets the same checkout, and a session uses up only its own caps", async () => {
  const { app, user, sign, status } = await newBuyer();
  const { body } = await sign({}, { key: "one" });
  expect((await sign({}, { key: "one" })).body).toEqual(body);

  const answers = await Promise.all([
    ...Array.from({ length: 60 }, () => sign()),
    ...Array.from({ length: 121 }, () => status(body)),
  ]);
  expect(answers.filter(({ status }) => status === 429)).toHaveLength(2);

  const otherDevice = await app.logIn(user.email.address);
  expect((await sign({}, otherDevice)).status).toBe(200);
  expect((await app.get(statusPath(body), otherDevice)).body.code).toBe("purchase_not_found");
});

test("an app cannot turn on a mode that has no keys", async () => {
  const live = Object.entries(onRamp.settings).filter(([name]) => !name.includes("SANDBOX"));
  const liveOnly = await startTestServer({ env: Object.fromEntries(live) });
  const creation = liveOnly.createApp({ fiatOnRamp: { enabled: true, useSandbox: true } });
  await expect(creation.finally(liveOnly.stop)).rejects.toThrow("ON_RAMP_SANDBOX_API_KEY");
});

test("a failing, nonsensical or silent provider is reported, and its key is not logged", async () => {
  const faults = [
    (reply) => reply.code(500).send(),
    () => "<html>",
    () => [{}],
    () => new Promise(() => {}),
  ];
  const provider = await serve((api) =>
    api.get("/v1/*", (_request, reply) => faults.shift()(reply))
  );
  const troubled = await startTestServer({
    env: { ...onRamp.settings, ON_RAMP_API_URL: provider.url },
  });

  const { sign, status } = await newBuyer({ enabled: true }, troubled);
  const { body: checkout } = await sign();
  const answers = await Promise.all(faults.map(() => status(checkout)));
  await Promise.all([troubled.stop(), provider.stop()]);

  expect(answers).toMatchObject(Array(4).fill(refusal(424, "on_ramp_unavailable")));
  expect(troubled.logs.join()).toContain("the on-ramp did not report");
  expect(troubled.logs.join()).not.toContain(onRamp.settings.ON_RAMP_API_KEY);
});
