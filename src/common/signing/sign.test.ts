import { getBytes, id, TypedDataEncoder, Wallet } from "ethers";
import fc from "fast-check";
import { prepare } from "~/engine/transactions/prepare";
import { anyAddress, anyTypedData, hexOf } from "~test/helpers/arbitraries";
import { signWithKey } from "~test/helpers/chainNode";
import { validate } from "../validate";
import { transactionRequestSchema } from "./transactionRequest";
import { readTypedData } from "./typedData";

const wallet = new Wallet(id("a key for comparing with ethers"));
const sign = (method, params) => signWithKey(wallet.privateKey, { method, params });

const forAll = (arbitrary, check) =>
  fc.assert(fc.asyncProperty(arbitrary, check), { seed: 712, numRuns: 80 });

test("messages are signed as ethers signs them", () =>
  forAll(hexOf(1, 1200), async (message) => {
    const bytes = getBytes(message);
    expect(sign("personal_sign", bytes)).toBe(await wallet.signMessage(bytes));
  }));

test("typed data is signed as ethers signs it, with and without EIP712Domain", () =>
  forAll(anyTypedData, async ({ domain, types, message }) => {
    const expected = await wallet.signTypedData(domain, types, message);
    const json = JSON.stringify(TypedDataEncoder.getPayload(domain, types, message));
    for (const given of [{ domain, types, message }, json]) {
      expect(sign("eth_signTypedData_v4", readTypedData(given))).toBe(expected);
    }
  }));

const quantity = (min, max) =>
  fc
    .bigInt(min, max)
    .chain((n) => fc.constantFrom(n, `0x${n.toString(16)}`, n < 2n ** 53n ? Number(n) : n));

const accessList = fc.array(
  fc.record({ address: anyAddress, storageKeys: fc.array(hexOf(32), { maxLength: 2 }) }),
  { maxLength: 2 }
);

const gasPrice = quantity(0n, 2n ** 64n);

const anyFees = fc.oneof(
  fc.record({ type: fc.constant(0), gasPrice }),
  fc.record({ type: fc.constant(1), gasPrice, accessList }),
  fc.record({
    type: fc.constant(2),
    maxPriorityFeePerGas: quantity(0n, 2n ** 32n),
    maxFeePerGas: quantity(2n ** 33n, 2n ** 64n),
    accessList,
  })
);

const anyCall = fc.record({
  to: fc.option(anyAddress),
  data: hexOf(1, 300),
  value: quantity(0n, 2n ** 200n),
  chainId: fc.integer({ min: 1 }),
  nonce: fc.nat(),
});

test("a request becomes the transaction that ethers makes of it", () =>
  forAll(fc.tuple(anyCall, anyFees, quantity(1n, 2n ** 24n)), async ([call, fees, gas]) => {
    const node = {
      chain: { id: call.chainId },
      request: async (method) =>
        method === "eth_getBlockByNumber" ? { baseFeePerGas: "0x1" } : `0x${"f".repeat(64)}`,
    };
    const request = validate(transactionRequestSchema, { ...call, ...fees, gas });
    const { transaction } = await prepare(node, { ...request, from: wallet.address });

    expect(sign("eth_signTransaction", transaction)).toBe(
      await wallet.signTransaction({ ...call, ...fees, gasLimit: gas })
    );
  }));
