import { HANDOFF_PARAMETERS } from "~/common/externalWallets";
import type { Sdk } from "../sdk";
import { takeParameters } from "../takeParameters";

/** In a wallet's own browser, takes our parameters out of the address and shows the next step. */
export function resumeHandoff(sdk: Sdk) {
  const names: string[] = Object.values(HANDOFF_PARAMETERS);
  const taken = new URLSearchParams(takeParameters((name) => names.includes(name)));
  const walletId = taken.get(HANDOFF_PARAMETERS.walletClient);
  const token = taken.get(HANDOFF_PARAMETERS.token);
  if (!walletId) return;

  // Nobody awaits this, and the modal has shown whatever went wrong.
  sdk.prompt("externalWallets.resume", { walletId, token }).catch(() => undefined);
}
