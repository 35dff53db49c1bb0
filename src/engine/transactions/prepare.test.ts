import { dataLength, Transaction } from "ethers";
import { parseEther, parseGwei } from "viem";
import { placeFeeOracle } from "~dev/chains/contracts";
import { startLocalChain } from "~dev/chains/localChain";
import { testNode } from "~test/helpers/chainNode";
import { prepare } from "./prepare";

const from = "0x3000000000000000000000000000000000000001";
const to = "0x3000000000000000000000000000000000000002";
const accessList = [{ address: to, storageKeys: [] }];
let chain;

beforeAll(async () => {
  chain = await startLocalChain(8453);
  await placeFeeOracle(chain);
  await chain.fund(from, parseEther("1"));
});

afterAll(() => chain.stop());

const withBaseFee = (baseFeePerGas) => ({
  eth_getBlockByNumber: () => ({ result: { baseFeePerGas } }),
});

const market = {
  ...withBaseFee("0x3e9"),
  eth_maxPriorityFeePerGas: () => ({ result: "0x7" }),
  eth_gasPrice: () => ({ result: "0x3f0" }),
};

const prepareOn = (id, fields, replies) =>
  prepare(testNode({ ...chain, id }, { ...market, ...replies }), {
    from,
    to,
    value: 1n,
    ...fields,
  });

const dynamic = (maxFeePerGas, maxPriorityFeePerGas) => ({
  type: "eip1559",
  maxFeePerGas,
  maxPriorityFeePerGas,
});

describe("with a base fee of 1001, a tip of 7 and a gas price of 1008", () => {
  test.each([
    ["Ethereum", 1, {}, dynamic(2009n, 7n)],
    ["the OP stack", 8453, {}, dynamic(1268n, 7n)],
    ["Arbitrum", 42161, {}, dynamic(1201n, 0n)],
    ["BSC", 56, {}, { type: "legacy", gasPrice: 1008n }],
    ["type 2 on BSC", 97, { type: 2 }, dynamic(1008n, 1008n)],
    ["Polygon with its gas station down", 137, {}, dynamic(2009n, 7n)],
    ["the host's tip", 8453, { maxPriorityFeePerGas: 100n }, dynamic(1361n, 100n)],
    ["the host's max fee", 1, { maxFeePerGas: 1500n }, dynamic(1500n, 7n)],
    ["the host's gas price", 1, { gasPrice: 9n }, { type: "legacy", gasPrice: 9n }],
    ["an access list on BSC", 56, { accessList }, { type: "eip2930", gasPrice: 1008n, accessList }],
  ])("%s", async (_name, id, fields, expected) => {
    expect((await prepareOn(id, fields)).transaction).toMatchObject(expected);
  });

  test("the host's max fee must exceed the tip", () =>
    expect(prepareOn(1, { maxFeePerGas: 7n })).rejects.toThrow("maxFeePerGas must exceed"));
});

test("a missing base fee is an error, and a base fee of 0 is not", async () => {
  await expect(prepareOn(1, {}, withBaseFee())).rejects.toMatchObject({ code: "missing_base_fee" });
  expect((await prepareOn(1, {}, withBaseFee("0x0"))).transaction).toMatchObject(dynamic(7n, 7n));
});

test("the OP stack adds the L1 fee of the whole transaction, and any operator fee", async () => {
  const { transaction, fee } = await prepareOn(8453, { nonce: 300 });
  const { unsignedSerialized } = Transaction.from({ ...transaction, type: 2, gasLimit: 21_000 });
  const l1Fee = BigInt(dataLength(unsignedSerialized) + 68) * parseGwei("160");
  expect(fee.most).toBe(21_000n * 1268n + l1Fee + parseGwei("710"));

  const revert = { error: { code: -32000, message: "execution reverted" } };
  const olderChain = { eth_call: ([{ data }]) => (data.startsWith("0x275aedd2") ? revert : null) };
  expect((await prepareOn(8453, { nonce: 300 }, olderChain)).fee.most).toBe(
    21_000n * 1268n + l1Fee
  );
});

test("the balance must cover the value and the highest fee, to the wei", async () => {
  const highestFee = 21_000n * 2009n;
  const value = parseEther("1") - highestFee;
  expect((await prepareOn(1, { value })).transaction).toBeDefined();
  expect(await prepareOn(1, { value: value + 1n })).toMatchObject({
    transaction: undefined,
    shortfall: 1n,
  });
  expect((await prepareOn(1, { value: parseEther("3") })).shortfall).toBe(
    parseEther("2") + highestFee
  );
});

test("a call's gas margin stops at the cap on one transaction", async () => {
  const gasFor = async (result) =>
    (await prepareOn(1, { data: "0x01" }, { eth_estimateGas: () => ({ result }) })).transaction.gas;
  expect([await gasFor("0x186a0"), await gasFor("0xff0000")]).toEqual([120_000n, 16_777_216n]);
});

test("on Monad the whole gas limit is the fee, so a bloated one is overpriced", async () => {
  const call = await prepareOn(143, {}, { eth_estimateGas: () => ({ result: "0x186a0" }) });
  expect([call.transaction.gas, call.fee.likely]).toEqual([110_000n, 110_000n * 1008n]);

  const feeOn = async (id) => (await prepareOn(id, { gas: 1_000_000n })).fee;
  expect(await feeOn(143)).toMatchObject({ likely: 1_000_000n * 1008n, isOverpriced: true });
  expect(await feeOn(1)).toMatchObject({ likely: 21_000n * 1008n, isOverpriced: false });
});
