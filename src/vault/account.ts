import { secp256k1 } from "@noble/curves/secp256k1.js";
import { HDKey } from "@scure/bip32";
import { entropyToMnemonic, mnemonicToSeedWebcrypto } from "@scure/bip39";
import { wordlist } from "@scure/bip39/wordlists/english.js";
import { bytesToHex, publicKeyToAddress } from "viem/utils";

export const ENTROPY_BYTES = 16;

const DERIVATION_PATH = "m/44'/60'/0'/0/0";

export interface Account {
  address: `0x${string}`;
  entropy: Uint8Array;
  privateKey: Uint8Array;
}

export const phraseOf = (entropy: Uint8Array) => entropyToMnemonic(entropy, wordlist);

export async function deriveAccount(entropy: Uint8Array): Promise<Account> {
  const seed = await mnemonicToSeedWebcrypto(phraseOf(entropy));
  const root = HDKey.fromMasterSeed(seed);
  const leaf = root.derive(DERIVATION_PATH);
  const privateKey = Uint8Array.from(leaf.privateKey ?? []);
  seed.fill(0);
  root.wipePrivateData();
  leaf.wipePrivateData();

  const address = publicKeyToAddress(bytesToHex(secp256k1.getPublicKey(privateKey, false)));
  return { address, entropy, privateKey };
}

export function wipeAccount({ entropy, privateKey }: Account) {
  entropy.fill(0);
  privateKey.fill(0);
}

export const signDigest = ({ privateKey }: Account, digest: Uint8Array, extraEntropy = false) =>
  secp256k1.sign(digest, privateKey, { prehash: false, format: "recovered", extraEntropy });
