import type { LocalChains } from "../chains";
import type { StandIn, StandInContext } from "../standIn";
import { serve } from "../standIn/serve";
import { addWalletPages } from "./pages";
import { WALLETCONNECT_PROJECT_ID } from "./protocol";
import { attachRelay } from "./relay";
import { addSigner } from "./signer";

/** Test wallets: extensions for the sample host, one behind a WalletConnect relay, and Coinbase's popup. */
export async function startWallets({ dataDir }: StandInContext, chains: LocalChains) {
  const { url, stop } = await serve((server) => {
    addSigner(server, dataDir, chains);
    addWalletPages(server);
    const hangUp = attachRelay(server.server);
    server.addHook("preClose", async () => hangUp());
  });
  const walletConnectUrl = `${url}/walletConnect`;

  const standIn = {
    settings: {
      WALLETCONNECT_PROJECT_ID,
      WALLETCONNECT_RELAY_URL: url.replace("http", "ws"),
      WALLETCONNECT_VERIFY: "false",
      COINBASE_KEYS_URL: `${url}/coinbase`,
    },
    hostScripts: [`${url}/announce.js`],
    links: [{ title: "WalletConnect wallet", url: walletConnectUrl }],
    stop,
  } satisfies StandIn;
  return { ...standIn, walletConnectUrl };
}
