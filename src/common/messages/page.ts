import * as z from "zod/mini";
import type { RequestArguments } from "../eip1193";
import type { Failure } from "../errors";
import type { WalletChoice } from "../externalWallets";
import type { MfaMethod } from "../loginMethods";
import { MFA_PROOFS } from "../mfa";
import type { User } from "../user";
import type { Presentation } from "./session";

/** `source` is what an error calls a malformed answer. `input` carries a type and is never set. */
const question =
  <Input = void>() =>
  <Answer extends z.ZodMiniType>(
    answer: Answer,
    source = "The page's answer"
  ): { answer: Answer; source: string; input?: void extends Input ? [] : [Input] } => ({
    answer,
    source,
  });

const ignored = z.unknown();
const WALLET = "The wallet's answer";
// Wallets answer all sorts of things, and only a name or a signature is ever read.
const textIfAny: z.ZodMiniType<string, unknown> = z.catch(z.string(), "");

/** What the modal frame asks of the SDK. Any script in the page can read these and forge answers. */
export const pageMessages = {
  /** Null while logged out, and until required terms are accepted. */
  userChanged: question<User | null>()(ignored),
  present: question<Presentation>()(ignored),
  /** The embedded wallet has moved to the chain with this id, in hex. */
  chainChanged: question<string>()(ignored),

  getAddress: question()(z.string()),
  navigate: question<string>()(ignored),
  getCustomToken: question()(z.nullish(z.string()), "getToken()"),

  hasMfaCallback: question()(z.boolean()),
  /** No code cancels. */
  mfaRequired: question<{ methods: MfaMethod[]; error?: Failure }>()(
    z.nullish(z.object({ method: z.enum(MFA_PROOFS), code: z.string() })),
    "onMfaRequired()"
  ),

  /** The installed wallets, each checked as for `setDetected`, which reports those that come later. */
  detectWallets: question()(z.unknown()),
  /** Loads the code that answers the messages below. */
  loadConnectors: question()(ignored),
  /** Loads the wallet's connector. Answers with the URI to scan, if the wallet must be paired. */
  openWallet: question<WalletChoice>()(
    z.optional(z.string().check(z.regex(/^wc:[\da-f]{64}@2\?[\w%=&.,-]{1,512}$/))),
    WALLET
  ),
  /** Asks the user, in the wallet with this id. Answers with what a paired wallet calls itself. */
  authorizeWallet: question<string>()(textIfAny),
  /** Asks the user nothing. Null while the wallet is locked or has not let the page in. */
  readWallet: question<string>()(
    z.nullable(
      z.object({
        address: z.string().check(z.regex(/^0x[\da-fA-F]{40}$/)),
        chainId: z.int().check(z.gte(0)),
      })
    ),
    WALLET
  ),
  askWallet: question<RequestArguments & { walletId: string }>()(textIfAny),
  showUri: question<{ callId: number; uri: string }>()(ignored),
};

type Table = typeof pageMessages;

type PageInput<Name extends keyof Table> = NonNullable<Table[Name]["input"]>;
export type PageAnswer<Name extends keyof Table> = z.output<Table[Name]["answer"]>;

export type PageMessages = {
  [Name in keyof Table]: (...input: PageInput<Name>) => z.input<Table[Name]["answer"]>;
};
