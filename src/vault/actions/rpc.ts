import type { VaultInput } from "~/common/messages/vault";
import { sign } from "~/common/signing/sign";
import { signDigest } from "../account";
import { unlocked } from "../device";

export default function rpc({ address, request }: VaultInput<"rpc">) {
  // Or two devices that make the same payment at once would share a hash, and both think they paid.
  const extraEntropy = request.method === "eth_signTransaction";
  return sign(request, (digest) => signDigest(unlocked.get(address), digest, extraEntropy));
}
