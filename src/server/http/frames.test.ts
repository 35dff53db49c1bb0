import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { dirname, join } from "node:path";
import { brotliCompressSync, gzipSync } from "node:zlib";
import { HOST_ORIGIN, startTestServer } from "~test/helpers/server";

const distDir = mkdtempSync(join(tmpdir(), "porchlight-dist-"));
let server, app;

function build(path, content) {
  mkdirSync(dirname(join(distDir, path)), { recursive: true });
  writeFileSync(join(distDir, path), content);
}

const get = (path, headers = {}) => fetch(server.url + path, { headers });

beforeAll(async () => {
  server = await startTestServer({ distDir });
  app = await server.createApp({ name: "</script> $& Co" });
  for (const view of ["modal", "wallet", "export"]) build(`views/${view}.html`, "{{frameData}}");
});
afterAll(async () => {
  await server.stop();
  rmSync(distDir, { recursive: true });
});

test.each([
  ["modal", HOST_ORIGIN],
  ["embedded-wallets", `'self' ${HOST_ORIGIN}`],
  ["embedded-wallets/export", `'self' ${HOST_ORIGIN}`],
])("%s runs only our scripts, inside only %s", async (path, ancestors) => {
  const response = await get(`/apps/${app.id}/${path}`);
  const { nonce } = await response.json();
  expect(response.headers.get("content-security-policy").split("; ")).toEqual(
    expect.arrayContaining([
      "default-src 'none'",
      "script-src 'self'",
      `style-src 'self' 'nonce-${nonce}'`,
      `frame-ancestors ${ancestors}`,
    ])
  );
});

test("the modal may open a blob in a frame, which is how it saves a file", async () => {
  const { headers } = await get(`/apps/${app.id}/modal`);
  expect(headers.get("content-security-policy")).toContain("frame-src 'self' blob:");
});

test("a frame's data cannot close its script element, and tells of the cookie without showing it", async () => {
  const cookie = `__Host-porchlight-${app.id}=private`;
  const html = await (await get(`/apps/${app.id}/modal`, { cookie })).text();
  expect(html).not.toMatch(/<|private/);
  expect(JSON.parse(html)).toMatchObject({
    app: { name: "</script> $& Co" },
    hasSessionCookie: true,
  });
});

test.each(["br", "gzip"])(
  "a hashed file is served as %s, to any origin, for good",
  async (encoding) => {
    const path = "/sdk/v1/7.0123456789.js";
    build(`public${path}`, "chunk");
    build(`public${path}.gz`, gzipSync("chunk"));
    build(`public${path}.br`, brotliCompressSync("chunk"));

    const response = await get(path, { "accept-encoding": encoding });
    expect(await response.text()).toBe("chunk");
    expect(Object.fromEntries(response.headers)).toMatchObject({
      "content-encoding": encoding,
      "content-type": expect.stringContaining("javascript"),
      "cache-control": "public, max-age=31536000, immutable",
      "access-control-allow-origin": "*",
      vary: expect.stringMatching(/accept-encoding/i),
    });
  }
);

test("the SDK's entry is checked on each load, so a new build shows at once", async () => {
  for (const version of ["first", "second build"]) {
    build("public/sdk/v1/porchlight.js", version);
    const response = await get("/sdk/v1/porchlight.js");
    expect([await response.text(), response.headers.get("cache-control")]).toEqual([
      version,
      "no-cache",
    ]);
  }
});

test.each(["/views/modal.html", "/assets/gone.0123456789.js", "/apps/none/modal"])(
  "%s is not found, and that is not cached",
  async (path) => {
    const { status, headers } = await get(path);
    expect([status, headers.get("cache-control")]).toEqual([404, "no-store"]);
  }
);
