import { parseEther, Transaction } from "ethers";
import { encodeFunctionData } from "viem";
import { sampleShop } from "~dev/chains/samples";
import { expect, newEmail, test } from "../fixtures";
import {
  ask,
  button,
  newAddress,
  SEND_SCREEN,
  withoutPrompts,
  withWallet,
} from "../fixtures/signing";

test("connecting logs in and creates the wallet, and events follow it to logout", async ({
  visit,
}) => {
  const v = await visit();
  const events = await v.page.evaluateHandle(async () => {
    const provider = await window.porchlight.getProvider();
    const seen = [];
    for (const name of ["connect", "disconnect", "accountsChanged", "chainChanged"]) {
      provider.on(name, (payload) => seen.push([name, payload.code ?? payload]));
    }
    const removed = () => seen.push(["removed listener"]);
    provider.on("chainChanged", removed);
    provider.removeListener("chainChanged", removed);
    return seen;
  });
  expect(await ask(v, "eth_accounts")).toEqual([]);
  expect(await ask(v, "eth_blockNumber")).toMatchObject({ code: 4100 });

  const connecting = ask(v, "eth_requestAccounts");
  await v.enterEmailAndCode(newEmail());
  const accounts = await connecting;
  expect(accounts).toEqual([(await v.call("getState")).user.wallet.address]);

  await ask(v, "wallet_switchEthereumChain", [{ chainId: "0x89" }]);
  await ask(v, "wallet_switchEthereumChain", [{ chainId: "0x89" }]);
  await v.call("setConfig", { chains: [56] });
  await v.call("logout");
  expect(await events.jsonValue()).toEqual([
    ["accountsChanged", accounts],
    ["connect", { chainId: "0x1" }],
    ["chainChanged", "0x89"],
    ["chainChanged", "0x38"],
    ["accountsChanged", []],
    ["disconnect", 4900],
  ]);
});

test("the chain outlasts a reload, and belongs to its tab", async ({ visit }) => {
  const v = await visit();
  await ask(v, "wallet_switchEthereumChain", [{ chainId: "0xA4B1" }]);
  await v.reload();
  expect(await ask(v, "net_version")).toBe("42161");
  expect(await ask(await v.inNewTab(), "eth_chainId")).toBe("0x1");
});

test("every refusal has its standard number", async ({ visit }) => {
  const { v, address } = await withWallet(visit, withoutPrompts);
  const data = encodeFunctionData({ abi: sampleShop.abi, functionName: "soldOut" });
  const refusals = [
    [4100, "personal_sign", ["gm", newAddress()]],
    [4100, "eth_sendTransaction", [{ from: newAddress(), to: address }]],
    [4200, "eth_sign", [address, "0x00"]],
    [4200, "anvil_setBalance", [address, "0x1"]],
    [4200, "constructor"],
    [4901, "wallet_switchEthereumChain", [{ chainId: "0x5" }]],
    [4901, "wallet_addEthereumChain", [{ chainId: "0x5" }]],
    [-32600, undefined],
    [-32602, "personal_sign", ["0x", address]],
    [-32602, "eth_signTypedData_v4", [address, "{"]],
    [-32602, "eth_sendTransaction", [{ to: address, type: "0x4" }]],
    [-32602, "eth_sendTransaction", [{ to: address, maxFeePerGas: 5, maxPriorityFeePerGas: 5 }]],
    [-32602, "eth_getBalance", [address, 1n]],
    [-32003, "eth_sendTransaction", [{ to: address, value: "0x1" }]],
    [3, "eth_sendTransaction", [{ to: sampleShop.address, input: data }]],
    [3, "eth_call", [{ to: sampleShop.address, data }, "latest"]],
  ];
  for (const [code, method, params] of refusals) {
    expect(await ask(v, method, params), `${method}`).toMatchObject({ code });
  }
});

test("requests are read as other wallets read them", async ({ visit, stack }) => {
  const { v, address } = await withWallet(visit, withoutPrompts);
  const signature = await ask(v, "personal_sign", ["0x676d", address]);
  expect.soft(await ask(v, "personal_sign", [address, "0x676d"])).toBe(signature);

  const note = { types: { Note: [{ name: "text", type: "string" }] }, message: { text: "gm" } };
  for (const method of ["eth_signTypedData", "eth_signTypedData_v3"]) {
    expect.soft(await ask(v, method, [address, note])).toBe(await v.call("signTypedData", note));
  }

  const { client, fund } = stack.standIns.chains.chain(1);
  await fund(address, parseEther("1"));
  const to = newAddress();
  for (const fields of [{ data: "" }, { gas: "0x0" }, { data: "0x", input: "0x" }]) {
    const hash = await ask(v, "eth_sendTransaction", [{ to, value: "0x1", ...fields }]);
    expect.soft(hash, JSON.stringify(fields)).toEqual(expect.any(String));
  }
  await expect.poll(() => client.getBalance({ address: to })).toBe(3n);
});

test("large reads that are made together are each answered", async ({ visit }) => {
  const { v, address } = await withWallet(visit);
  const answers = await v.page.evaluate(async (to) => {
    const provider = await window.porchlight.getProvider();
    const params = [{ to, data: `0x${"00".repeat(190_000)}` }, "latest"];
    return Promise.all([1, 2, 3].map(() => provider.request({ method: "eth_call", params })));
  }, address);
  expect(answers).toEqual(["0x", "0x", "0x"]);
});

test("eth_signTransaction takes the same review, and sends nothing", async ({ visit, stack }) => {
  const { v, address } = await withWallet(visit);
  const { client, fund } = stack.standIns.chains.chain(1);
  await fund(address, parseEther("1"));
  const to = newAddress();

  const signing = ask(v, "eth_signTransaction", [{ to, value: "0x9", type: "0x1" }]);
  await expect(button(v, "Sign")).toBeEnabled();
  await v.checkScreen(SEND_SCREEN, "sign-only");
  await button(v, "Sign").click();
  const signed = await signing;
  const { from, type } = Transaction.from(signed);
  expect([from, type, await client.getBalance({ address: to })]).toEqual([address, 1, 0n]);

  await client.waitForTransactionReceipt({
    hash: await ask(v, "eth_sendRawTransaction", [signed]),
  });
  expect(await client.getBalance({ address: to })).toBe(9n);
});

test("the announced provider outlives a remount, and is not in our own list", async ({ visit }) => {
  const v = await visit({
    app: { loginMethods: { wallet: true } },
    script: `addEventListener("eip6963:announceProvider", ({ detail }) => (window.first ??= detail));
      createPorchlight({ appId }).destroy()`,
  });
  expect(
    await v.page.evaluate(() => window.first.provider.request({ method: "eth_chainId" }))
  ).toBe("0x1");

  await v.start("login");
  await expect(v.modal.getByRole("button", { name: "MetaMask" })).toBeVisible();
  await expect(v.modal.getByRole("button", { name: "Porchlight" })).toHaveCount(0);
});
