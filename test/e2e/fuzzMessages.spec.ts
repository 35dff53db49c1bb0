import { accountsMessages as accounts } from "~/common/messages/accounts";
import { embeddedWalletMessages as embeddedWallet } from "~/common/messages/embeddedWallet";
import { externalWalletsMessages as externalWallets } from "~/common/messages/externalWallets";
import { fundingMessages as funding } from "~/common/messages/funding";
import { loginMessages as login } from "~/common/messages/login";
import { securityMessages as security } from "~/common/messages/security";
import { sessionMessages as session } from "~/common/messages/session";
import { signingMessages as signing } from "~/common/messages/signing";
import { inputsFor } from "~test/drills/fuzz/inputs";
import { drawJson } from "~test/drills/fuzz/messages";
import { detectedWallets, pageConfig, transaction, typedData } from "~test/drills/fuzz/samples";
import { damaged } from "~test/drills/fuzz/values";
import { report, SEED, sized } from "~test/drills/size";
import { expect } from "./fixtures";
import { test } from "./fixtures/fuzz";
import { fuzzModal } from "./fixtures/fuzzModal";
import { withWallet } from "./fixtures/signing";

const RUNS = sized(5, 120);

// The session comes last, since it holds logout.
const AREAS = {
  signing,
  funding,
  accounts,
  embeddedWallet,
  security,
  externalWallets,
  login,
  session,
};

const validInputs = (address?: string) => ({
  "session.start": [{ config: pageConfig }],
  "session.setConfig": [{ config: pageConfig }],
  "login.sendCode": [{ email: "pat@example.org" }, { phone: "+14155552671" }],
  "externalWallets.setDetected": [detectedWallets],
  "signing.signTypedData": [{ data: typedData }],
  "signing.sendTransaction": [{ transaction }],
  "signing.readChain": [{ chainId: 1, method: "eth_getBalance", params: [address, "latest"] }],
  "signing.request": Object.entries({
    personal_sign: ["0x676d", address],
    eth_signTypedData_v4: [address, typedData],
    eth_signTransaction: [transaction],
    wallet_switchEthereumChain: [{ chainId: "0x1" }],
    eth_call: [transaction, "latest"],
  }).map(([method, params]) => ({ method, params })),
});

function drawMessages(address?: string) {
  const byInput = Object.entries(AREAS).flatMap(([area, messages]) =>
    Object.entries(messages).flatMap(([verb, { input: schema }]) => {
      const name = `${area}.${verb}`;
      return (validInputs(address)[name] ?? [undefined])
        .flatMap((valid, index) => {
          const draw = { seed: SEED + name.length + index, numRuns: RUNS };
          return drawJson(valid, inputsFor(schema, valid), draw);
        })
        .map((input) => ({ name: JSON.stringify(name), input }));
    })
  );
  const name = "session.getAccessToken";
  const names = drawJson(name, damaged(name), { seed: SEED, numRuns: RUNS });
  return [...byInput, ...names.map((name) => ({ name }))];
}

const loginMethods = { email: true, sms: true, github: true, wallet: true };
const headless = { headless: true, embeddedWallets: { noPromptOnSignature: true } };
const VISITORS = {
  "a user": { loggedIn: true },
  "a headless user": { loggedIn: true, ...headless },
  "a headless visitor": { loggedIn: false, ...headless },
};

for (const [who, { loggedIn, ...options }] of Object.entries(VISITORS)) {
  test(`no message from the page of ${who} crashes, hangs or pollutes the frame`, async ({
    visit,
  }) => {
    const app = { loginMethods, fiatOnRamp: { enabled: true }, ...options };
    const { v, address } = loggedIn
      ? await withWallet(visit, { app })
      : { v: await visit({ app }), address: transaction.to };

    const counts = await fuzzModal(v, drawMessages(address));
    report(`fuzzMessages, as ${who}`, counts);
    expect(counts.answered).toBeGreaterThan(10);
  });
}
