import formBody from "@fastify/formbody";
import serveStatic from "@fastify/static";
import fastify, { type FastifyInstance } from "fastify";
import path from "node:path";

const FONT_FOLDER = path.dirname(require.resolve("@fontsource/open-runde"));

/** Serves routes on 127.0.0.1, by default on a free port, along with what `sendPage` needs. */
export async function serve(addRoutes: (server: FastifyInstance) => unknown, port = 0) {
  const server = fastify({ forceCloseConnections: true });
  await server.register(formBody);
  await server.register(serveStatic, {
    root: [path.join(__dirname, "public"), FONT_FOLDER],
    prefix: "/stand-in/",
  });
  await addRoutes(server);
  const url = await server.listen({ host: "127.0.0.1", port });
  return { url, stop: () => server.close() };
}
