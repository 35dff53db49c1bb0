import { ethereum } from "./ethereum";
import type { FeeStrategy } from "./strategy";

/** Blocks are agreed before they are run, when the gas that a transaction uses is not yet known. */
export const monad: FeeStrategy = { ...ethereum, chargesUnusedGas: true };
