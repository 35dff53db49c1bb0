import { HANDOFF_PARAMETERS, type WalletOption } from "~/common/externalWallets";
import { lazily } from "~/common/lazily";
import type { LoginResult } from "~/common/loginResults";
import type { User } from "~/common/user";
import { installedWallets, listenForWallets } from "../connectors/discovery";
import type { HeadlessOptions } from "../connectors/headless";
import { rememberedWallets } from "../connectors/remembered";
import type { Sdk } from "../sdk";
import type { ConnectedWallet } from "../state";

// Only text crosses to the frame, whatever a wallet puts in its announcement.
const describeWallets = () =>
  [...installedWallets()].map(([providerKey, { info }]) => ({
    providerKey,
    rdns: `${info.rdns}`,
    name: `${info.name || info.rdns}`,
    icon: `${info.icon}`,
  }));

export function externalWalletsApi(sdk: Sdk) {
  const load = lazily(async () => (await import("../connectors")).externalWalletsOf(sdk));
  const walletAt = (address: string) =>
    sdk.state.get().wallets.find((wallet) => wallet.address === address) as ConnectedWallet;
  const reportLateWallet = () =>
    sdk.call("externalWallets.setDetected", describeWallets()).catch(() => undefined);
  let listening = false;

  sdk.handle({
    detectWallets() {
      if (!listening) listenForWallets(sdk.signal, reportLateWallet);
      listening = true;
      return describeWallets();
    },
    loadConnectors: async () => void (await load()),
  });

  sdk.onStart(() => {
    const handedOver = location.search.includes(HANDOFF_PARAMETERS.walletClient);
    if (handedOver || rememberedWallets(sdk.appId).read()) load().catch(reportError);
  });

  return {
    /** Lets the visitor connect an external wallet, without logging in or linking it. */
    connectWallet: (): Promise<ConnectedWallet> =>
      sdk.prompt("externalWallets.connect").then(walletAt),

    /** Lets the visitor connect an external wallet, or log in and get an embedded one. */
    connectOrCreateWallet: (): Promise<ConnectedWallet> =>
      sdk.prompt("externalWallets.connectOrCreate").then(walletAt),

    /** Lets go of the external wallet at an address, or of all. A linked wallet stays linked. */
    disconnectWallet: async (address?: string): Promise<void> => (await load()).disconnect(address),

    /** The wallets that the modal would offer now, for a list of your own. */
    listWallets: (): Promise<WalletOption[]> => sdk.call("externalWallets.list"),

    /** Headless. Connects one of `listWallets()` and logs in with its signature. */
    loginWithWallet: async (id: string, options?: HeadlessOptions): Promise<LoginResult> =>
      (await load()).headless("logInWithWallet", options, id),

    /** Headless. Links one of `listWallets()`, once the user has confirmed its address. */
    linkWithWallet: async (id: string, options?: HeadlessOptions): Promise<User> =>
      (await load()).headless("linkWallet", options, id),

    /** Headless. Logs in once the link handed to `onUri` is approved in Farcaster. */
    loginWithFarcaster: async (options: HeadlessOptions): Promise<LoginResult> =>
      (await load()).headless("logInWithFarcaster", options),

    /** Headless. Links the account that approves the link, once the user has confirmed it. */
    linkWithFarcaster: async (options: HeadlessOptions): Promise<User> =>
      (await load()).headless("linkFarcaster", options),
  };
}
