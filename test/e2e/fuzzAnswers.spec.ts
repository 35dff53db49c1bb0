import fc from "fast-check";
import { pageMessages } from "~/common/messages/page";
import { inputsFor } from "~test/drills/fuzz/inputs";
import { drawJson } from "~test/drills/fuzz/messages";
import { pageAnswers } from "~test/drills/fuzz/samples";
import { anyJson, damaged } from "~test/drills/fuzz/values";
import { report, SEED, sized } from "~test/drills/size";
import { expect } from "./fixtures";
import { walletApp } from "./fixtures/embeddedWallet";
import { test } from "./fixtures/fuzz";
import { fuzzModal } from "./fixtures/fuzzModal";
import { addAuthenticator, agePasses } from "./fixtures/mfa";

const RUNS = sized(10, 150);

const logInWith = (walletId) => ["externalWallets.logInWithWallet", { callId: 1, walletId }];
const switchTo = (chainId) => [
  "signing.request",
  { method: "wallet_switchEthereumChain", params: [{ chainId }] },
];

/** By question: messages that make the frame ask it. They take turns. */
const OF_A_VISITOR = {
  getAddress: [["login.loginWithOAuth", { provider: "github" }]],
  navigate: [["login.loginWithOAuth", { provider: "github" }]],
  getCustomToken: [["login.login"]],
  present: [["externalWallets.connect"]],
  detectWallets: [["externalWallets.list"], ["externalWallets.connect"]],
  loadConnectors: [logInWith("metamask")],
  openWallet: [logInWith("wallet_connect")],
  showUri: [logInWith("wallet_connect")],
  authorizeWallet: [logInWith("wallet_connect")],
  readWallet: [logInWith("metamask")],
  askWallet: [logInWith("metamask")],
};
const OF_A_USER = {
  hasMfaCallback: [["signing.signMessage", { message: "gm" }]],
  mfaRequired: [["signing.signMessage", { message: "gm" }]],
  userChanged: [["session.start", {}]],
  chainChanged: [switchTo("0xa"), switchTo("0x1")],
};

const failure = { code: 4001, message: "No.", retryAfter: 1 };

function drawTrials(questions, url) {
  return Object.entries(questions).flatMap(([question, messages], index) => {
    const data = pageAnswers(url)[question];
    const replies = fc.oneof(
      { arbitrary: fc.record({ data: inputsFor(pageMessages[question].answer, data) }), weight: 3 },
      { arbitrary: fc.record({ error: damaged(failure) }), weight: 2 },
      anyJson
    );
    return drawJson({ data }, replies, { seed: SEED + index, numRuns: RUNS }).map((reply, turn) => {
      const [name, input] = messages[turn % messages.length].map((part) => JSON.stringify(part));
      return { name, input, first: { question, reply } };
    });
  });
}

test("every question of the frame's is fuzzed", () => {
  const fuzzed = Object.keys({ ...OF_A_VISITOR, ...OF_A_USER });
  expect(fuzzed.sort()).toEqual(Object.keys(pageMessages).sort());
});

test("no answer from a visitor's page crashes, hangs or pollutes the frame", async ({ visit }) => {
  const v = await visit({ app: { headless: true, loginMethods: { github: true, wallet: true } } });
  const counts = await fuzzModal(v, drawTrials(OF_A_VISITOR, v.url));
  report("fuzzAnswers, as a visitor", counts);
  expect(counts.refused).toBeGreaterThan(RUNS);
});

test("no answer from a user's page does, or passes their MFA", async ({ visit, stack }) => {
  const v = await visit(walletApp({}, { mfa: { methods: ["totp"], noPromptOnMfaRequired: true } }));
  await v.logIn();
  await addAuthenticator(v);
  await agePasses(stack, v);

  const trials = drawTrials(OF_A_USER, v.url);
  const counts = await fuzzModal(v, trials);
  report("fuzzAnswers, as a user", counts);
  const unguarded = trials.filter(({ name }) => !name.includes("signMessage"));
  expect(counts.answered).toBe(unguarded.length);
});
