import { parseEther } from "viem";
import { test as base } from "../fixtures";
import { newAddress, withWallet } from "../fixtures/signing";

export const test = base.extend({
  /** A funded wallet, and a payment to an address that has never been paid. */
  async payer({ visit, stack }, use) {
    const { client, fund } = stack.standIns.chains.chain(1);
    await use(async (options) => {
      const { v, address } = await withWallet(visit, options);
      await fund(address, parseEther("1"));
      const payment = { to: newAddress(), value: parseEther("0.01") };
      const timesPaid = async () =>
        Number((await client.getBalance({ address: payment.to })) / payment.value);
      return { v, address, client, payment, timesPaid };
    });
    await client.setAutomine(true);
  },
});

export const isSend = ({ method }) => method === "eth_sendRawTransaction";
export const isLookup = ({ method }) => method === "eth_getTransactionByHash";

/** Holds each signed transaction back until `step` is done. */
export const beforeSends = (v, step) =>
  v.page.route("**/chains/rpc", async (route) => {
    if (route.request().postDataJSON().calls.some(isSend)) await step();
    await route.continue();
  });
