import { RPC_ERRORS } from "~/common/eip1193";
import { PorchlightError, toFailure } from "~/common/errors";
import type { ActiveAccount } from "~/common/externalWallets";
import { sleep, untilAborted, withTimeout } from "~/common/timing";
import { askPage } from "~/engine/page";
import type { WalletRow } from "./walletRows";

const REQUEST_TIMEOUT_MS = 120_000;
const POLL_DELAY_MS = 150;
const POLL_ATTEMPTS = 270;

const timedOut = () => new PorchlightError("wallet_timeout", "Wallet request timed out");

/** The page must not be able to pass an error off as our server's. */
function rethrowFromPage(error: unknown): never {
  const { code, message } = toFailure(error);
  const fits =
    Number.isInteger(code) || code === "wallet_not_connected" || code === "network_error";
  throw new PorchlightError(fits ? code : RPC_ERRORS.internal, message);
}

/** Looks again and again, since a wallet's events cannot be relied on. Undefined if it never finds. */
export async function pollWallet<T>(
  signal: AbortSignal,
  find: () => Promise<T | null | undefined>,
  attempts = POLL_ATTEMPTS
): Promise<T | undefined> {
  for (let attempt = 0; attempt < attempts; attempt++) {
    const found = await find();
    if (found) return found;
    await sleep(POLL_DELAY_MS, signal);
  }
}

export type PageWallet = ReturnType<typeof pageWallet>;

/** A wallet in the host page. Every answer is bounded in time. */
export function pageWallet(row: WalletRow, signal: AbortSignal) {
  const { icon, installed, entry, ...choice } = row;
  const walletId = choice.id;

  async function ask<T>(question: () => Promise<T>) {
    signal.throwIfAborted();
    const answer = untilAborted(question().catch(rethrowFromPage), signal);
    return withTimeout(answer, REQUEST_TIMEOUT_MS, timedOut);
  }

  return {
    signal,
    async open() {
      await ask(() => askPage("loadConnectors"));
      return ask(() => askPage("openWallet", choice));
    },
    authorize: () => ask(() => askPage("authorizeWallet", walletId)),
    read: () => ask(() => askPage("readWallet", walletId)) as Promise<ActiveAccount | null>,
    request: (method: string, params: unknown[]) =>
      ask(() => askPage("askWallet", { walletId, method, params })),
  };
}
