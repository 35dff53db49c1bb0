import * as z from "zod/mini";
import type { ActiveAccount, ConnectorSettings, WalletOption } from "../externalWallets";
import type { LoginResult } from "../loginResults";
import type { User } from "../user";
import { message } from "./message";

type Address = ActiveAccount["address"];

const name = z.string().check(z.maxLength(512));

/** The SDK numbers its headless calls, to match each with its `onUri` and its `signal`. */
const headlessCall = z.object({ callId: z.int() });
const headlessWalletCall = z.extend(headlessCall, { walletId: name });

export const externalWalletsMessages = {
  connect: message<Address>()(z.void()),
  connectOrCreate: message<Address>()(z.void()),
  /** Goes on with a login or link inside a wallet's own browser. */
  resume: message()(z.object({ walletId: name, token: z.nullish(name) })),
  setDetected: message()(z.unknown()),
  getSettings: message<ConnectorSettings>()(z.void()),

  list: message<WalletOption[]>()(z.void()),
  logInWithWallet: message<LoginResult>()(headlessWalletCall),
  linkWallet: message<User>()(headlessWalletCall),
  logInWithFarcaster: message<LoginResult>()(headlessCall),
  linkFarcaster: message<User>()(headlessCall),
  cancel: message()(headlessCall),
};
