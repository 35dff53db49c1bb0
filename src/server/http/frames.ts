import type { FastifyInstance } from "fastify";
import type { AppConfig } from "~/common/config/appConfig";
import type { FrameData } from "~/common/frameData";
import type { Services } from "../context";
import { newSecret } from "../ids";
import { sessionCookieName } from "../sessions/cookie";
import { cookiesOf } from "./createContext";
import { renderView, viewPolicy } from "./views";

const FRAME_PATHS = {
  modal: "modal",
  wallet: "embedded-wallets",
  export: "embedded-wallets/export",
};

function policyOf(view: string, { allowedOrigins, services }: AppConfig, nonce: string) {
  const isModal = view === "modal";
  const captcha = services.captcha ? ` ${new URL(services.captcha.challengeUrl).origin}` : "";
  return viewPolicy(nonce, [
    "connect-src 'self'",
    // A page may name a logo or a contract's picture anywhere.
    `img-src 'self' data:${isModal ? " https: http:" : ""}`,
    // Firefox and Safari take the download of a blob for a frame's navigation.
    `frame-src ${isModal ? `'self' blob:${captcha}` : "'none'"}`,
    // Every ancestor is checked, and the other frames sit inside the modal.
    `frame-ancestors ${isModal ? "" : "'self' "}${allowedOrigins.join(" ")}`,
  ]);
}

export function serveFrames(http: FastifyInstance, { apps }: Services, distDir: string) {
  for (const [view, path] of Object.entries(FRAME_PATHS)) {
    http.get<{ Params: { appId: string } }>(`/apps/:appId/${path}`, async (request, reply) => {
      const { id, config } = await apps.get(request.params.appId);
      const data: FrameData = {
        app: config,
        hasSessionCookie: Boolean(cookiesOf(request)[sessionCookieName(id)]),
        nonce: newSecret(),
      };
      const html = await renderView(distDir, view, data);
      reply.type("text/html; charset=utf-8").headers({
        "content-security-policy": policyOf(view, config, data.nonce),
        "cross-origin-resource-policy": "cross-origin",
      });
      return html;
    });
  }
}
