import { embeddedWalletOf, type User } from "~/common/user";
import { createEmitter } from "./emitter";

export interface ConnectedWallet {
  address: `0x${string}`;
  /** The chain that an external wallet is on. */
  chainId?: number;
  /** `porchlight` for the embedded wallet. */
  walletClientType: string;
  connectorType: string;
  walletBranding?: { name: string; icon?: string };
  /** Whether the address is one of the user's linked accounts. */
  linked: boolean;
}

export interface PorchlightState {
  ready: boolean;
  authenticated: boolean;
  user: User | null;
  /** The embedded wallet first, then connected external ones. */
  wallets: ConnectedWallet[];
}

export type StateListener = (state: PorchlightState) => void;

export interface Facts {
  ready: boolean;
  user: User | null;
  externalWallets: Omit<ConnectedWallet, "linked">[];
}

function derive({ ready, user, externalWallets }: Facts): PorchlightState {
  // Until then the stored session is unchecked.
  if (!ready) return { ready, authenticated: false, user: null, wallets: [] };

  const wallets = externalWallets.map((wallet) => ({
    ...wallet,
    linked: !!user?.linkedAccounts.some(
      (account) =>
        account.type === "wallet" && account.address.toLowerCase() === wallet.address.toLowerCase()
    ),
  }));
  const embedded = embeddedWalletOf(user);
  if (embedded) {
    const { address, walletClientType, connectorType } = embedded;
    wallets.unshift({ address, walletClientType, connectorType, linked: true });
  }
  return { ready, authenticated: user !== null, user, wallets };
}

export function createState() {
  const facts: Facts = { ready: false, user: null, externalWallets: [] };
  const events = createEmitter();
  let state = derive(facts);

  return {
    /** The same object until something changes, as React's useSyncExternalStore needs. */
    get: () => state,

    update(changes: Partial<Facts>) {
      const next = derive(Object.assign(facts, changes));
      if (JSON.stringify(next) === JSON.stringify(state)) return;
      state = next;
      events.emit("change");
    },

    subscribe(listener: StateListener) {
      // Wrapped, so that subscribing one function twice gives two subscriptions.
      const subscription = () => listener(state);
      events.on("change", subscription);
      return () => void events.removeListener("change", subscription);
    },
  };
}
