import { encodeFunctionData, parseGwei } from "viem";
import { sampleShop } from "~dev/chains/samples";
import { expect } from "../fixtures";
import {
  ask,
  button,
  newAddress,
  rewriteReplies,
  row,
  SEND_SCREEN,
  withoutPrompts,
} from "../fixtures/signing";
import { beforeSends, isSend, test } from "./payer";

test("a failed preview and a refusal by the node can both be retried", async ({ payer }) => {
  const { v, client, payment, timesPaid } = await payer();
  await v.page.route("**/chains/rpc", (route) => route.abort());
  const sending = await v.start("sendTransaction", payment);
  await expect(
    v.modal.getByText("There was an error preparing your transaction. Please try again.")
  ).toBeVisible();
  await v.checkScreen(SEND_SCREEN, "not-prepared");

  await v.page.unrouteAll();
  await button(v, "Try again").click();
  await expect(button(v, "Submit")).toBeEnabled();
  const refusal = { error: { code: -32000, message: "transaction underpriced" } };
  await v.page.route("**/chains/rpc", (route) =>
    route.request().postDataJSON().calls.some(isSend)
      ? route.fulfill({ json: { replies: [refusal] } })
      : route.continue()
  );
  await button(v, "Submit").click();
  await expect(
    v.modal.getByText("There was an error processing your transaction. Please contact support.")
  ).toBeVisible();
  await expect(button(v, "Submit")).toBeEnabled();
  await v.checkScreen(SEND_SCREEN, "refused");

  await v.page.unrouteAll();
  await button(v, "Submit").click();
  const { transactionHash: hash } = await sending.result();
  expect([(await client.getTransaction({ hash })).nonce, await timesPaid()]).toEqual([0, 1]);
});

test("the recipient and amount show while the node is still being asked", async ({ payer }) => {
  const { v, payment } = await payer();
  await v.page.route("**/chains/rpc", () => undefined);
  const sending = await v.start("sendTransaction", payment);
  await expect(row(v, "To")).toHaveText(payment.to);
  await expect(button(v, "Submit")).toHaveAttribute("disabled");
  await v.checkScreen(SEND_SCREEN, "preparing");
  await button(v, "Cancel").click();
  expect((await sending.error()).code).toBe(4001);
});

test("what is signed is what was shown, whatever changes behind the prompt", async ({ payer }) => {
  const { v, client, payment } = await payer();
  const { baseFeePerGas } = await client.getBlock();
  const maxFeePerGas = baseFeePerGas * 2n + (await client.estimateMaxPriorityFeePerGas());
  const sending = await v.start("sendTransaction", payment);
  await expect(button(v, "Submit")).toBeEnabled();

  await rewriteReplies(v.page, ({ method }) =>
    method === "eth_getBlockByNumber" ? "lost" : undefined
  );
  await client.mine({ blocks: 3 });
  await ask(v, "wallet_switchEthereumChain", [{ chainId: "0x38" }]);
  await button(v, "Submit").click();

  const { transactionHash: hash } = await sending.result();
  expect(await client.getTransaction({ hash })).toMatchObject({ chainId: 1, maxFeePerGas });
});

test("closing after the transaction has left never reports it as rejected", async ({ payer }) => {
  const { v, client, payment, timesPaid } = await payer();
  await client.setAutomine(false);
  const whilePending = await v.start("sendTransaction", payment);
  await button(v, "Submit").click();
  await expect(v.modal.getByText("Waiting for confirmation")).toBeVisible();
  await v.checkScreen(SEND_SCREEN, "pending");
  await v.page.keyboard.press("Escape");
  await v.closed();
  await client.mine({ blocks: 1 });
  expect((await whilePending.result()).status).toBe(1);

  await client.setAutomine(true);
  await v.page.route("**/chains/rpc", async (route) => {
    if (!route.request().postDataJSON().calls.some(isSend)) return route.continue();
    await route.fetch();
    await v.page.keyboard.press("Escape");
    await v.closed();
    await route.abort();
  });
  const whileUnanswered = await v.start("sendTransaction", payment);
  await button(v, "Submit").click();
  expect((await whileUnanswered.result()).status).toBe(1);
  expect(await timesPaid()).toBe(2);
});

test("a logout while waiting names the transaction that was sent", async ({ payer }) => {
  const { v, client, payment } = await payer();
  await client.setAutomine(false);
  const sending = await v.start("sendTransaction", payment);
  await button(v, "Submit").click();
  await expect(v.modal.getByText("Waiting for confirmation")).toBeVisible();
  await v.call("logout");

  const { code, data } = await sending.error();
  expect(code).toBe("transaction_unconfirmed");
  expect((await client.getTransaction({ hash: data.transactionHash })).value).toBe(payment.value);
  await expect(v.modal.getByText("Not confirmed yet")).toBeVisible();
  await v.checkScreen(SEND_SCREEN, "unconfirmed");
});

test("three sends at once on a lagging node, the second rejected, leave no gap", async ({
  payer,
}) => {
  const app = { embeddedWallets: { waitForTransactionConfirmation: false } };
  const { v, client } = await payer({ app });
  await client.setAutomine(false);
  const stale = {
    eth_getTransactionCount: { result: "0x0" },
    eth_getTransactionByHash: { result: null },
  };
  await rewriteReplies(v.page, ({ method }) => stale[method]);

  const recipients = [newAddress(), newAddress(), newAddress()];
  const sends = [];
  for (const to of recipients) sends.push(await v.start("sendTransaction", { to, value: 1 }));
  for (const [index, to] of recipients.entries()) {
    await expect(row(v, "To")).toHaveText(to);
    await button(v, index === 1 ? "Cancel" : "Submit").click();
  }

  expect((await sends[1].error()).code).toBe(4001);
  for (const [nonce, index] of [0, 2].entries()) {
    const { transactionHash: hash, ...sent } = await sends[index].result();
    expect(sent).toMatchObject({ to: recipients[index], type: 2, confirmations: 0 });
    expect((await client.getTransaction({ hash })).nonce).toBe(nonce);
  }
  await expect(v.modal.getByText("Transaction sent")).toBeVisible();
  await v.checkScreen(SEND_SCREEN, "submitted");
});

test("tabs that send the same payment at once on a lagging node each pay", async ({ payer }) => {
  const { v, address, client, payment, timesPaid } = await payer(withoutPrompts);
  const tabs = [v, await v.inNewTab()];
  for (const { page } of tabs) {
    await rewriteReplies(page, ({ method }) =>
      method === "eth_getTransactionCount" ? { result: "0x0" } : undefined
    );
  }
  await Promise.all([...tabs, ...tabs, ...tabs].map((tab) => tab.call("sendTransaction", payment)));
  expect([await client.getTransactionCount({ address }), await timesPaid()]).toEqual([6, 6]);
});

test("of two devices that send the same payment at once, only one is told it paid", async ({
  payer,
}) => {
  const { v, payment, timesPaid } = await payer(withoutPrompts);
  const phone = await v.onNewDevice();
  await phone.logIn((await v.call("getState")).user.email.address);

  await beforeSends(v, () => phone.call("sendTransaction", payment));
  const overtaken = await v.start("sendTransaction", payment);
  expect((await overtaken.error()).code).toBe("transaction_refused");

  await v.page.unrouteAll();
  await v.call("sendTransaction", payment);
  expect(await timesPaid()).toBe(2);
});

test("a reverted and a replaced transaction are reported as such", async ({ payer }) => {
  const { v, address, client, payment, timesPaid } = await payer();
  const data = encodeFunctionData({ abi: sampleShop.abi, functionName: "soldOut" });
  const reverting = await v.start("sendTransaction", {
    to: sampleShop.address,
    data,
    gasLimit: 50_000,
  });
  await expect(v.modal.getByText("Reason: Sold out")).toBeVisible();
  await button(v, "Submit").click();
  expect(await reverting.error()).toMatchObject({
    code: "transaction_reverted",
    data: { status: 0 },
  });
  await expect(v.modal.getByText("Transaction failed")).toBeVisible();
  await v.checkScreen(SEND_SCREEN, "reverted");

  await client.setAutomine(false);
  const replaced = await v.start("sendTransaction", payment);
  await button(v, "Submit").click();
  await expect(v.modal.getByText("Waiting for confirmation")).toBeVisible();
  await client.impersonateAccount({ address });
  await client.sendTransaction({
    account: address,
    to: address,
    nonce: 1,
    gasPrice: parseGwei("50"),
  });
  await client.mine({ blocks: 1 });

  expect((await replaced.error()).code).toBe("transaction_replaced");
  await expect(v.modal.getByText("Transaction replaced")).toBeVisible();
  await v.checkScreen(SEND_SCREEN, "replaced");
  expect(await timesPaid()).toBe(0);
});

test("with storage and locks blocked, sends on a lagging node take consecutive nonces", async ({
  payer,
  context,
}) => {
  await context.addInitScript(() => {
    const deny = () => {
      throw new DOMException("Denied", "SecurityError");
    };
    Object.defineProperties(window, { localStorage: { get: deny }, sessionStorage: { get: deny } });
    LockManager.prototype.request = async () => deny();
  });
  const { v, payment, timesPaid } = await payer(withoutPrompts);
  await rewriteReplies(v.page, ({ method }) =>
    method === "eth_getTransactionCount" ? { result: "0x0" } : undefined
  );
  await Promise.all([1, 2, 3].map(() => v.call("sendTransaction", payment)));
  expect(await timesPaid()).toBe(3);
});
