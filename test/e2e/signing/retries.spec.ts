import { parseEther } from "viem";
import { expect } from "../fixtures";
import { ask, button, rewriteReplies, SEND_SCREEN, withoutPrompts } from "../fixtures/signing";
import { beforeSends, isLookup, isSend, test } from "./payer";

const loseAnswers = (v) =>
  rewriteReplies(v.page, (call) => (isSend(call) || isLookup(call) ? "lost" : undefined));

/** Keeps signed transactions from the node, and lists them. Without a reply, the answer is lost. */
async function holdSends(v, reply?) {
  const held = [];
  await v.page.route("**/chains/rpc", (route) => {
    const send = route.request().postDataJSON().calls.find(isSend);
    if (!send) return route.continue();
    held.push({ serializedTransaction: send.params[0] });
    return reply ? route.fulfill({ json: { replies: [reply] } }) : route.abort();
  });
  return held;
}

const polling = (v) =>
  v.page.waitForResponse((answer) => /getTransactionReceipt/.test(answer.request().postData()));

async function failToConfirm(v, payment) {
  const { code, data } = await (await v.start("sendTransaction", payment)).error();
  expect(code).toBe("transaction_unconfirmed");
  await v.page.unrouteAll();
  return data;
}

test("after a lost answer, Submit again pays once, even on a node that lags", async ({ payer }) => {
  const { v, payment, timesPaid } = await payer();
  let sends = 0;
  await rewriteReplies(v.page, (call) => {
    if (isSend(call) && ++sends === 1) return "lost";
    return isLookup(call) && sends < 3 ? { result: null } : undefined;
  });
  const sending = await v.start("sendTransaction", payment);

  await button(v, "Submit").click();
  await expect(v.modal.getByText("you will not pay twice")).toBeVisible();
  await v.checkScreen(SEND_SCREEN, "unanswered");
  // The node now says "nonce too low", and still denies having the transaction.
  await button(v, "Submit").click();
  await button(v, "Submit").click();

  expect((await sending.result()).status).toBe(1);
  expect([sends, await timesPaid()]).toEqual([3, 1]);
});

test("a host that repeats an unanswered payment, even after a reload, pays once", async ({
  payer,
}) => {
  const { v, payment, timesPaid } = await payer(withoutPrompts);
  await loseAnswers(v);
  const first = await failToConfirm(v, payment);

  await v.reload();
  expect(await v.call("sendTransaction", payment)).toMatchObject(first);
  expect(await timesPaid()).toBe(1);
  await v.call("sendTransaction", payment);
  expect(await timesPaid()).toBe(2);
});

test("a retry finds a payment that the wallet could not make again, and says so", async ({
  payer,
}) => {
  const { v, payment } = await payer();
  const large = { ...payment, value: parseEther("0.9") };
  await loseAnswers(v);
  const sending = await v.start("sendTransaction", large);
  await button(v, "Submit").click();
  await expect(v.modal.getByText("you will not pay twice")).toBeVisible();
  await v.page.keyboard.press("Escape");
  const { data } = await sending.error();

  await v.page.unrouteAll();
  const retry = await v.start("sendTransaction", large);
  await expect(v.modal.getByText("You have not paid again.")).toBeVisible();
  expect(await retry.result()).toMatchObject({ ...data, status: 1 });
  await v.checkScreen(SEND_SCREEN, "sent-earlier");
});

test("a retry that the first try overtakes gets the hash that is mined", async ({ payer }) => {
  const { v, client, payment } = await payer(withoutPrompts);
  const delayed = await holdSends(v);
  await failToConfirm(v, payment);

  const accepted = await holdSends(v, { result: "0x" });
  const retry = ask(v, "eth_sendTransaction", [{ ...payment, gas: 30_000 }]);
  await expect.poll(() => accepted.length).toBe(1);
  const mined = await client.sendRawTransaction(delayed[0]);
  expect(await retry).toBe(mined);
});

test("a retry that is turned down because the first try has just arrived is paid", async ({
  payer,
}) => {
  const { v, client, payment, timesPaid } = await payer(withoutPrompts);
  const delayed = await holdSends(v);
  const first = await failToConfirm(v, payment);

  await beforeSends(v, () => client.sendRawTransactionSync(delayed[0]));
  expect(await v.call("sendTransaction", { ...payment, gas: 30_000 })).toMatchObject(first);
  expect(await timesPaid()).toBe(1);
});

test("payments cut short by a reload each answer one repeat, and the next pays", async ({
  payer,
}) => {
  const { v, address, client, payment, timesPaid } = await payer(withoutPrompts);
  await client.setAutomine(false);
  const awaited = new Set();
  await rewriteReplies(v.page, ({ method, params }) => {
    if (method === "eth_getTransactionReceipt") awaited.add(params[0]);
  });
  await v.start("sendTransaction", payment);
  await v.start("sendTransaction", payment);
  await expect.poll(() => awaited.size).toBe(2);
  await v.page.unrouteAll({ behavior: "wait" });

  await v.reload();
  await client.setAutomine(true);
  await client.mine({ blocks: 1 });
  const receipts = await Promise.all([1, 2, 3].map(() => v.call("sendTransaction", payment)));
  const hashes = receipts.map(({ transactionHash }) => transactionHash);
  expect(hashes).toEqual(expect.arrayContaining([...awaited]));
  expect([new Set(hashes).size, await timesPaid()]).toEqual([3, 3]);

  await v.reload();
  await v.call("sendTransaction", payment);
  expect(await client.getTransactionCount({ address })).toBe(4);
});

test("a payment whose nonce another device took can be made after a minute", async ({ payer }) => {
  const { v, address, client, payment, timesPaid } = await payer(withoutPrompts);
  await v.page.clock.install();
  await holdSends(v);
  await failToConfirm(v, payment);
  await client.impersonateAccount({ address });
  await client.sendTransactionSync({ account: address, to: address });

  // So far, a node that lags would look just the same.
  await failToConfirm(v, payment);
  await v.page.clock.fastForward("01:01");
  await v.call("sendTransaction", payment);
  expect(await timesPaid()).toBe(1);
});

test("a payment that was already waiting its turn is no retry", async ({ payer }) => {
  const { v, payment, timesPaid } = await payer(withoutPrompts);
  let noncesAsked = 0;
  await rewriteReplies(v.page, (call) => {
    if (call.method === "eth_getTransactionCount") noncesAsked++;
    return noncesAsked === 1 && (isSend(call) || isLookup(call)) ? "lost" : undefined;
  });
  await v.page.evaluate(
    (payment) => Promise.allSettled([1, 2].map(() => window.porchlight.sendTransaction(payment))),
    payment
  );
  expect(await timesPaid()).toBe(2);
});

test("after no receipt for 10 minutes, a retry waits for the same transaction", async ({
  payer,
}) => {
  const { v, address, client, payment, timesPaid } = await payer(withoutPrompts);
  await client.setAutomine(false);
  await v.page.clock.install();

  const [sending] = await Promise.all([v.start("sendTransaction", payment), polling(v)]);
  await v.page.clock.fastForward("10:01");
  const { code, data } = await sending.error();
  expect(code).toBe("transaction_unconfirmed");

  const [retry] = await Promise.all([v.start("sendTransaction", payment), polling(v)]);
  expect(await client.getTransactionCount({ address, blockTag: "pending" })).toBe(1);
  await client.mine({ blocks: 1 });
  expect(await retry.result()).toMatchObject({ ...data, status: 1 });
  expect(await timesPaid()).toBe(1);
});

test("a gateway that sends twice, and reports the nonce as used, has not refused", async ({
  payer,
}) => {
  const { v, payment, timesPaid } = await payer(withoutPrompts);
  let lookups = 0;
  await rewriteReplies(v.page, (call) => {
    if (isSend(call)) return { error: { code: -32000, message: "nonce too low" } };
    return isLookup(call) && ++lookups === 1 ? { result: null } : undefined;
  });
  expect((await v.call("sendTransaction", payment)).status).toBe(1);
  expect(await timesPaid()).toBe(1);
});

test("the second prompt after a double click says that it repeats the first", async ({ payer }) => {
  const { v, payment, timesPaid } = await payer();
  const warning = v.modal.getByText("You sent an identical transaction");
  await v.start("sendTransaction", payment);
  const second = await v.start("sendTransaction", payment);
  await expect(button(v, "Submit")).toBeEnabled();
  await expect(warning).toHaveCount(0);
  await button(v, "Submit").click();

  await expect(warning).toBeVisible();
  await expect(button(v, "Submit")).toBeEnabled();
  await v.checkScreen(SEND_SCREEN, "repeat");
  await button(v, "Submit").click();
  await second.result();
  expect(await timesPaid()).toBe(2);
});
