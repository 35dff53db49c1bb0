import { numberToHex } from "viem";
import { feeStrategyOf } from "../chains/fees";
import type { ChainNode } from "../chains/node";
import { revertOf, type Revert } from "../chains/revert";
import { asCall, type WalletRequest } from "./request";

const PLAIN_PAYMENT_GAS = 21_000n;
const MARGIN_PERCENT = 120n;
const CHARGED_MARGIN_PERCENT = 110n;
/** EIP-7825. */
const MAX_GAS = 16_777_216n;

interface GasLimit {
  /** Absent when the node could not run the call and the host set none. */
  gas?: bigint;
  /** What the node expects it to use. */
  estimate?: bigint;
  revert?: Revert;
}

// By the time it is mined, a contract may have more to do, and Arbitrum's cost on Ethereum may rise.
function withMargin({ chain }: ChainNode, estimate: bigint) {
  if (estimate === PLAIN_PAYMENT_GAS || estimate > MAX_GAS) return estimate;
  const percent = feeStrategyOf(chain).chargesUnusedGas ? CHARGED_MARGIN_PERCENT : MARGIN_PERCENT;
  const padded = (estimate * percent) / 100n;
  return padded < MAX_GAS ? padded : MAX_GAS;
}

export async function findGasLimit(
  node: ChainNode,
  request: WalletRequest,
  balance: Promise<bigint>
): Promise<GasLimit> {
  const { from, value, gas } = request;

  async function ask(...state: unknown[]) {
    const estimate = BigInt(await node.request("eth_estimateGas", [asCall(request), ...state]));
    return { estimate, gas: gas ?? withMargin(node, estimate) };
  }

  // The user should learn the fee, or that the call will fail anyway, before adding funds.
  const askAsIfFunded = () =>
    ask("latest", { [from]: { balance: numberToHex(value) } }).catch((error: unknown) => {
      const revert = revertOf(error);
      // A node that does not let us pretend speaks of the balance again.
      return revert && (revert.data || !/funds/i.test(revert.reason)) ? { gas, revert } : { gas };
    });

  try {
    return await ask();
  } catch (error) {
    if ((await balance) < value) return askAsIfFunded();
    const revert = revertOf(error);
    if (!revert) throw error;
    return { gas, revert };
  }
}
