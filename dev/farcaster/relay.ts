import type { FastifyInstance } from "fastify";
import { randomBytes } from "node:crypto";
import type { LocalAccount } from "viem";
import { createSiweMessage, type SiweMessage } from "viem/siwe";
import type { FarcasterProfile } from "~/common/api/farcaster";

interface SignatureParams {
  siweUri: string;
  domain: string;
  nonce: string;
  expirationTime?: string;
}

export interface Approver extends FarcasterProfile {
  signer: Pick<LocalAccount, "address" | "signMessage">;
}

export type Relay = ReturnType<typeof createRelay>;

/** Farcaster's relay, and the part that its app plays. */
export function createRelay() {
  const channels = new Map<string, { signatureParams: SignatureParams; approval?: object }>();
  let failsNextPoll = false;

  function addRoutes(server: FastifyInstance) {
    server.post<{ Body: SignatureParams }>("/v1/channel", ({ body }, reply) => {
      if (!body.siweUri || !body.domain) return reply.code(400).send({ error: "Validation error" });
      const channelToken = randomBytes(4).toString("hex").toUpperCase();
      const url = `${server.listeningOrigin}/~/siwf?channelToken=${channelToken}`;
      channels.set(channelToken, { signatureParams: body });
      return reply.code(201).send({ channelToken, url, connectUri: url, nonce: body.nonce });
    });

    server.get("/v1/channel/status", ({ headers }, reply) => {
      if (failsNextPoll) {
        failsNextPoll = false;
        return reply.code(500).send({ error: "Internal error" });
      }
      const channelToken = `${headers.authorization}`.replace("Bearer ", "");
      const channel = channels.get(channelToken);
      if (!channel) return reply.code(401).send({ error: "Unauthorized" });

      const { signatureParams, approval } = channel;
      const common = { nonce: signatureParams.nonce, signatureParams };
      if (!approval) return reply.code(202).send({ state: "pending", ...common });
      channels.delete(channelToken);
      return { state: "completed", ...common, ...approval };
    });
  }

  /** Signs a channel's request. `changes` make a message that an honest app would not sign. */
  async function approve(
    channelToken: string,
    { signer, ...profile }: Approver,
    changes?: Partial<SiweMessage>
  ) {
    const channel = channels.get(channelToken);
    if (!channel) throw new Error("There is no such channel.");
    const { siweUri, domain, nonce, expirationTime } = channel.signatureParams;
    const message = createSiweMessage({
      address: signer.address,
      chainId: 10,
      version: "1",
      statement: "Farcaster Auth",
      uri: siweUri,
      domain,
      nonce,
      expirationTime: expirationTime ? new Date(expirationTime) : undefined,
      resources: [`farcaster://fid/${profile.fid}`],
      ...changes,
    });
    channel.approval = { ...profile, message, signature: await signer.signMessage({ message }) };
  }

  return {
    addRoutes,
    approve,
    failNextPoll: () => void (failsNextPoll = true),
    requestOf: (channelToken: string) => channels.get(channelToken)?.signatureParams,
  };
}
