import { exportEvents, exportMessages } from "~/common/messages/exportFrame";
import { vaultMessages } from "~/common/messages/vault";
import { inputsFor } from "~test/drills/fuzz/inputs";
import { drawJson } from "~test/drills/fuzz/messages";
import { typedData } from "~test/drills/fuzz/samples";
import { damaged } from "~test/drills/fuzz/values";
import { report, SEED, sized } from "~test/drills/size";
import { expect, newEmail } from "./fixtures";
import { addDirectConnection } from "./fixtures/directFrame";
import { exportFrameOf } from "./fixtures/embeddedWallet";
import { test } from "./fixtures/fuzz";
import { codeBoxes, submitEmail } from "./fixtures/login";
import { withWallet } from "./fixtures/signing";

const DRAW = { seed: SEED, numRuns: sized(8, 180) };

const drawMessages = (table, valid) =>
  Object.entries(table).flatMap(([name, { input }]) =>
    drawJson(valid, inputsFor(input, valid), DRAW).map((json) => [name, json])
  );

/** Runs in one of our frames. Speaks to a new frame inside it at `src`, or else to the one around it. */
async function sendAll({ src, messages }) {
  const iframe = src && Object.assign(document.createElement("iframe"), { src });
  const end = iframe ? [document.body.appendChild(iframe), "outer"] : [frameElement, "inner"];
  const port = await window.connectSameOrigin(...end, () => {}).promise;
  const counts = { sent: messages.length, answered: 0, refused: 0 };
  for (const [name, json] of messages) {
    const { error } = await port.receive(name, window.revive(json));
    // The engine has checked what is to be signed, so the vault has no code for a fault in that.
    if (error?.code === "error" && name !== "rpc")
      throw new Error(`${name} crashed on ${json}: ${error.message}`);
    counts[error ? "refused" : "answered"]++;
  }
  return counts;
}

async function fuzzFrom(frame, direction, trials) {
  await addDirectConnection(frame);
  const counts = await frame.evaluate(sendAll, trials);
  report(`fuzzInnerFrames, ${direction}`, counts);
  expect(counts.answered).toBeGreaterThan(0);
}

const FRAMES = { "embedded-wallets": vaultMessages, "embedded-wallets/export": exportMessages };

for (const [path, table] of Object.entries(FRAMES)) {
  test(`no message crashes, hangs or pollutes ${path}`, async ({ visit, page }) => {
    const login = page.waitForResponse("**/passwordless/authenticate");
    const { v, address } = await withWallet(visit);
    const { token, user } = await (await login).json();
    const messages = drawMessages(table, {
      ...{ accessToken: token, userId: user.id, address, theme: "dark" },
      request: { method: "eth_signTypedData_v4", params: typedData },
    });
    const src = `/apps/${v.app.id}/${path}?theme=light`;
    await fuzzFrom(await v.frame(), `to ${path}`, { src, messages });
  });
}

test("nothing that the export frame says harms the modal", async ({ visit, page }) => {
  const { v } = await withWallet(visit);
  await v.start("exportWallet");
  await exportFrameOf(v).getByRole("button", { name: "private key" }).waitFor();
  const messages = drawMessages(exportEvents, 200);
  await fuzzFrom(page.frame({ url: /export\?/ }), "from the export frame", { messages });
});

test("a captcha's token counts after any noise from its page", async ({ visit, page, stack }) => {
  const empty = { token: "", error: null, height: 65 };
  const isNoise = (json) => !/"(token":"[^"]|error":["\d-])/.test(json);
  const noise = drawJson(empty, damaged(empty), DRAW).filter(isNoise);
  await page.route("**/stand-in/captcha", (route) => route.fulfill({ contentType: "text/html" }));
  const v = await visit({ app: { captchaEnabled: true } });
  await v.start("login");
  const loaded = page.waitForEvent("framenavigated", (frame) => frame.url().endsWith("captcha"));
  await submitEmail(v, newEmail());

  const token = JSON.stringify({ token: await stack.standIns.captcha.newToken() });
  await (
    await loaded
  ).evaluate(
    (reports) => reports.forEach((json) => parent.postMessage(window.revive(json), "*")),
    [...noise, token]
  );
  await expect(codeBoxes(v)).toBeVisible();
  report("fuzzInnerFrames, from the captcha", { sent: noise.length });
});
