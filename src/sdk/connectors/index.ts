import type { HostMessages } from "~/common/messages";
import type { MessageAnswer } from "~/common/messages/message";
import { sleep } from "~/common/timing";
import type { Sdk } from "../sdk";
import { answerFrame } from "./answerFrame";
import { createConnections } from "./connections";
import { listenForWallets } from "./discovery";
import { createHeadlessCalls, type HeadlessOptions } from "./headless";
import { resumeHandoff } from "./resumeHandoff";
import { notConnected } from "./walletError";

// A wallet that never answers must not hold up the others' providers.
const RECONNECT_WAIT_MS = 10_000;

type HeadlessVerb = "logInWithWallet" | "linkWallet" | "logInWithFarcaster" | "linkFarcaster";

const isAt = (wanted: string | undefined, { address }: { address: string }) =>
  wanted === undefined || String(wanted).toLowerCase() === address.toLowerCase();

function createExternalWallets(sdk: Sdk) {
  const connections = createConnections(sdk);
  const headlessCall = createHeadlessCalls(sdk);
  const connectedAt = (address?: string) =>
    connections.connected().filter(({ account }) => isAt(address, account));

  const reconnect = () =>
    Promise.allSettled(
      connections.remembered().map(async (wallet) => (await connections.open(wallet)).refresh())
    );

  listenForWallets(sdk.signal, reconnect);
  const reconnected = Promise.race([reconnect(), sleep(RECONNECT_WAIT_MS)]);

  async function disconnect(address?: string) {
    await reconnected;
    const absent = address === undefined ? connections.remembered() : [];
    const wallets = [...connectedAt(address).map(({ wallet }) => wallet), ...absent];
    wallets.forEach(({ id }) => connections.close(id));
  }

  // The next person at this browser must not find the last one's wallet.
  let wasAuthenticated = sdk.state.get().authenticated;
  sdk.state.subscribe(({ authenticated }) => {
    if (wasAuthenticated && !authenticated) void disconnect();
    wasAuthenticated = authenticated;
  });

  answerFrame(sdk, connections);
  resumeHandoff(sdk);

  return {
    disconnect,

    /** The provider of the wallet connected at an address, or else of the one chosen last. */
    async getProvider(address?: string) {
      if (address === undefined || connectedAt(address).length === 0) await reconnected;
      const [connection] = connectedAt(address);
      if (connection) return connection.connector.provider;
      throw notConnected(`No wallet is connected${address ? ` at ${address}` : ""}.`);
    },

    headless: <Verb extends HeadlessVerb>(verb: Verb, options?: HeadlessOptions, walletId = "") =>
      headlessCall(options, (callId) =>
        sdk.call<`externalWallets.${HeadlessVerb}`>(`externalWallets.${verb}`, { callId, walletId })
      ) as Promise<MessageAnswer<HostMessages[`externalWallets.${Verb}`]>>,
  };
}

const instances = new WeakMap<Sdk, ReturnType<typeof createExternalWallets>>();

/** Everything about external wallets that the page needs only once one is in play. */
export function externalWalletsOf(sdk: Sdk) {
  const wallets = instances.get(sdk) ?? createExternalWallets(sdk);
  instances.set(sdk, wallets);
  return wallets;
}
