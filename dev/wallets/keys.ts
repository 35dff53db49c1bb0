import { keccak256, stringToBytes } from "viem";
import { generatePrivateKey, privateKeyToAccount } from "viem/accounts";
import { keptSecret } from "../standIn/keptSecret";

/** Gives each name a test key, the same one for as long as the data folder lasts. */
export function testKeysIn(dataDir: string) {
  const seed = keptSecret(dataDir, "test-wallets.seed", generatePrivateKey);
  return (name: string) => privateKeyToAccount(keccak256(stringToBytes(seed + name)));
}
