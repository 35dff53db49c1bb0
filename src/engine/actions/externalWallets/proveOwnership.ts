import { stringToHex } from "viem";
import { createSiweMessage } from "viem/siwe";
import type { SiweChallenge, WalletProof } from "~/common/api/siwe";
import { hasCode, toFailure } from "~/common/errors";
import type { ActiveAccount } from "~/common/externalWallets";
import { isMobile } from "~/engine/browser";
import { frameData, hostOrigin } from "~/engine/frame";
import type { Attempt } from "./attempt";
import { establish, onSupportedChain, walletLocked } from "./establish";
import { problemOf } from "./problems";
import { switchChain } from "./switchChain";

// EIP-4361 allows only URI characters here, which rules out the app's name and most languages.
const STATEMENTS = {
  login: "Sign to log in with this wallet. It costs nothing and moves no funds.",
  link: "Sign to link this wallet to your account. It costs nothing and moves no funds.",
};

interface Options<T> {
  purpose: keyof typeof STATEMENTS;
  /** For an attempt that the user did not start with a click in our frame. */
  needsClick?: boolean;
  getChallenge(address: string): Promise<SiweChallenge>;
  submit(proof: WalletProof, address: string): Promise<T>;
}

async function sign(
  attempt: Attempt,
  account: ActiveAccount,
  challenge: SiweChallenge,
  statement: string
) {
  const { protocol, host } = new URL(hostOrigin);
  const message = createSiweMessage({
    ...account,
    scheme: protocol === "http:" ? "http" : undefined,
    domain: host,
    uri: hostOrigin,
    version: "1",
    statement,
    nonce: challenge.nonce,
    issuedAt: new Date(challenge.issuedAt),
    expirationTime: new Date(challenge.expirationTime),
  });
  const params = [stringToHex(message), account.address];
  const signature = await attempt.wallet.request("personal_sign", params);
  const { row, pairs, brand } = attempt;
  const walletClientType = pairs ? brand().id : row.walletClientType;
  return { message, signature, walletClientType, connectorType: row.connectorType };
}

/** Has a connected wallet sign a sign-in message, and hands that in. Offers retries. */
export async function proveOwnership<T>(attempt: Attempt, options: Options<T>): Promise<T> {
  // A popup or a switch of apps needs a fresh click. Other wallets are asked straight away.
  if (options.needsClick || attempt.opensPopup || (attempt.pairs && isMobile())) {
    await attempt.waitForClick({ status: "connected" });
  }

  // Kept across a declined prompt, since a new one may cost another captcha.
  const challenges = new Map<string, SiweChallenge>();
  let homeChainId: unknown;

  async function currentAccount() {
    const account = await attempt.wallet.read();
    if (!account) throw walletLocked();
    const homeChain = frameData.app.chains.find(({ id }) => id === homeChainId);
    if (!homeChain || homeChain.id === account.chainId) return onSupportedChain(attempt, account);
    attempt.report({ status: "switching_to_supported_chain" });
    return switchChain(attempt.wallet, homeChain);
  }

  for (;;) {
    try {
      attempt.report({ status: "signing" });
      const account = await currentAccount();
      const challenge =
        challenges.get(account.address) ?? (await options.getChallenge(account.address));
      challenges.set(account.address, challenge);
      attempt.report({ status: "signing" });
      const proof = await sign(attempt, account, challenge, STATEMENTS[options.purpose]);
      return await options.submit(proof, account.address);
    } catch (error) {
      if (hasCode(error, "wallet_on_other_chain") && !homeChainId) {
        homeChainId = toFailure(error).data;
        continue;
      }
      const problem = problemOf(error, attempt.status());
      if (!problem || attempt.stage.headless) throw error;
      if (problem === "login_failed") challenges.clear();
      await attempt.waitForClick({ status: "connected", problem });
      if (problem === "locked" || problem === "disconnected") await establish(attempt);
    }
  }
}
