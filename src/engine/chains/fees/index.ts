import type { Chain } from "~/common/chains/chain";
import { invalidField } from "~/common/signing/refusals";
import { setsDynamicFees, type CheckedRequest } from "~/common/signing/transactionRequest";
import type { ChainNode } from "../node";
import { arbitrum } from "./arbitrum";
import { bsc } from "./bsc";
import { ethereum } from "./ethereum";
import { readGasPrice } from "./market";
import { monad } from "./monad";
import { opStack } from "./opStack";
import { polygon } from "./polygon";

const STRATEGIES = { ethereum, "op-stack": opStack, arbitrum, bsc, polygon, monad };

export const feeStrategyOf = ({ feeFamily = "ethereum" }: Chain) => STRATEGIES[feeFamily];

function typeOf(chain: Chain, request: CheckedRequest) {
  if (request.type !== undefined) return request.type;
  if (setsDynamicFees(request)) return 2;
  if (request.gasPrice === undefined && feeStrategyOf(chain).defaultType === 2) return 2;
  return request.accessList?.length ? 1 : 0;
}

/** The host's max fee must leave room for a base fee, on every chain that has one. */
export function checkMaxFee({ feeFamily }: Chain, maxFee?: bigint, tip = 0n) {
  if (maxFee === undefined || maxFee > tip || (maxFee === tip && feeFamily === "bsc")) return;
  throw invalidField("transaction.maxFeePerGas", `must exceed maxPriorityFeePerGas of ${tip} wei`);
}

async function priceDynamically(node: ChainNode, request: CheckedRequest) {
  const quote = await feeStrategyOf(node.chain).quote(node);
  const tip = request.maxPriorityFeePerGas ?? quote.maxPriorityFeePerGas;
  const most = request.maxFeePerGas ?? quote.maxFeePerGas - quote.maxPriorityFeePerGas + tip;
  checkMaxFee(node.chain, request.maxFeePerGas, tip);
  return {
    fields: { type: "eip1559", maxFeePerGas: most, maxPriorityFeePerGas: tip } as const,
    likely: quote.baseFee + tip < most ? quote.baseFee + tip : most,
    most,
    market: quote.baseFee + quote.maxPriorityFeePerGas,
  };
}

/** A transaction's type and fee fields, with the likely, highest and going price of a unit of gas. */
export async function priceGas(node: ChainNode, request: CheckedRequest) {
  const type = typeOf(node.chain, request);
  if (type === 2) return priceDynamically(node, request);

  const market = await readGasPrice(node);
  const gasPrice = request.gasPrice ?? market;
  const fields = { type: type === 0 ? "legacy" : "eip2930", gasPrice } as const;
  return { fields, likely: gasPrice, most: gasPrice, market };
}
