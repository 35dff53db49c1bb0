import type { Eip1193Provider } from "~/common/eip1193";
import { lazily } from "~/common/lazily";
import type {
  SignUiOptions,
  TransactionReceipt,
  TransactionRequest,
  TransactionUiOptions,
  TypedDataRequest,
} from "~/common/signing/types";
import { embeddedWalletOf } from "~/common/user";
import { createProvider } from "../provider";
import type { Sdk } from "../sdk";

const loadConnectors = lazily(() => import("../connectors"));

export function signingApi(sdk: Sdk) {
  const provider = createProvider(sdk);

  return {
    /** Signs text with the embedded wallet (EIP-191). Rejects with 4001 if the user declines. */
    signMessage: (text: string, ui?: SignUiOptions): Promise<`0x${string}`> =>
      sdk.call("signing.signMessage", { message: text, ui }),

    /** Signs typed data with the embedded wallet (EIP-712). */
    signTypedData: (data: TypedDataRequest, ui?: SignUiOptions): Promise<`0x${string}`> =>
      sdk.call("signing.signTypedData", { data, ui }),

    /** Sends from the embedded wallet. Resolves once it is mined, and rejects if it reverts. */
    sendTransaction: (
      transaction: TransactionRequest,
      ui?: TransactionUiOptions
    ): Promise<TransactionReceipt> => sdk.call("signing.sendTransaction", { transaction, ui }),

    /**
     * The EIP-1193 provider of one of `wallets`, by default the first. While there is none it is
     * the embedded wallet's, whose `eth_requestAccounts` logs the visitor in and creates it.
     */
    async getProvider(address?: string): Promise<Eip1193Provider> {
      await sdk.whenReady();
      const { user, wallets } = sdk.state.get();
      const wanted = address ?? (wallets[0] ?? user?.wallet)?.address;
      return wanted?.toLowerCase() === embeddedWalletOf(user)?.address.toLowerCase()
        ? provider
        : (await loadConnectors()).externalWalletsOf(sdk).getProvider(address);
    },
  };
}
