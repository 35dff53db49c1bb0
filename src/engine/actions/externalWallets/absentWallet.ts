import { HANDOFF_PARAMETERS } from "~/common/externalWallets";
import { isMobile } from "~/engine/browser";
import type { Flow } from "~/engine/flow";
import { hostOrigin } from "~/engine/frame";
import { askPage } from "~/engine/page";
import { linksOf } from "./walletLinks";
import { detectWallets, type WalletRow } from "./walletRows";

/** Whether a connector can reach the wallet from this page. */
export const isReachable = ({ installed, connectorType }: WalletRow) =>
  installed || connectorType === "wallet_connect_v2" || connectorType === "coinbase_wallet";

export const hasOwnBrowser = (row: WalletRow) => isMobile() && !!linksOf(row.id).browse;

interface Handoff {
  /** Of a forked session. Without it, the other browser logs in by itself. */
  token?: string;
}

/** The link that opens the host's page in the wallet's browser, where a handoff is taken up. */
export async function browseLink(row: WalletRow, handoff?: Handoff) {
  const reported = await askPage("getAddress").catch(() => "");
  const page = new URL(reported.startsWith(`${hostOrigin}/`) ? reported : hostOrigin);
  if (handoff) {
    page.searchParams.set(HANDOFF_PARAMETERS.connector, row.connectorType);
    page.searchParams.set(HANDOFF_PARAMETERS.walletClient, row.id);
    if (handoff.token) page.searchParams.set(HANDOFF_PARAMETERS.token, handoff.token);
  }
  return linksOf(row.id).browse?.(page) as string;
}

export function showInterstitial(
  flow: Flow,
  wallet: WalletRow,
  props: { url: string; purpose: "login" | "link"; onBack(): void }
) {
  const name =
    wallet.id === "phantom" ? "PHANTOM_INTERSTITIAL_SCREEN" : "WALLET_INTERSTITIAL_SCREEN";
  flow.show(name, { ...props, wallet, installUrl: linksOf(wallet.id).install });
}

/** Shows the way to a wallet that cannot be reached from here, until the user goes back. */
export async function guideToWallet(flow: Flow, wallet: WalletRow, handoff?: Handoff) {
  const url = hasOwnBrowser(wallet) && (await browseLink(wallet, handoff));
  await flow.ask((leave) => {
    if (url)
      return showInterstitial(flow, wallet, { url, purpose: "login", onBack: () => leave() });
    const name = wallet.id === "phantom" ? "INSTALL_PHANTOM_SCREEN" : "INSTALL_WALLET_SCREEN";
    flow.show(name, { wallet, installUrl: linksOf(wallet.id).install, onDone: () => leave() });
  });
  await detectWallets();
  return null;
}
