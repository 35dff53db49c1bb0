import type { FastifyInstance } from "fastify";
import path from "node:path";
import { bundle } from "../bundle";
import { html, sendPage } from "../standIn/page";

const WINDOWS = {
  extension: {
    title: "Test wallet",
    controls: html`<div class="actions">
      <button id="switch">Switch account</button>
      <button id="disconnect">Disconnect</button>
    </div>`,
  },
  walletConnect: {
    title: "WalletConnect wallet",
    controls: html`<form id="pairing" class="stack">
      <label
        >Pairing link <input name="uri" placeholder="wc:…" autocomplete="off" required
      /></label>
      <p class="muted">Choose “Copy link” under the QR code, and paste it here.</p>
      <div class="actions">
        <button id="disconnect" type="button">Disconnect</button>
        <button id="pair" class="primary" disabled>Pair</button>
      </div>
    </form>`,
  },
  coinbase: { title: "Coinbase Wallet", controls: undefined },
};

export function addWalletPages(server: FastifyInstance) {
  for (const name of ["announce", ...Object.keys(WINDOWS)]) {
    let script: Promise<string> | undefined;
    server.get(`/${name}.js`, (_request, reply) => {
      reply.type("text/javascript; charset=utf-8").header("access-control-allow-origin", "*");
      // Built on first use, since most runs open no test wallet.
      return (script ??= bundle(path.join(__dirname, "page", name)));
    });
  }

  for (const [name, { title, controls }] of Object.entries(WINDOWS)) {
    const body = html`<section id="request" class="card stack" hidden>
        <div>
          <h2 id="question"></h2>
          <p id="asker" class="muted"></p>
        </div>
        <pre id="details"></pre>
        <div class="actions">
          <button id="reject">Reject</button>
          <button id="approve" class="primary">Approve</button>
        </div>
      </section>
      <p id="failure" class="notice error" role="alert" hidden></p>
      <section class="card stack">
        <div>
          <h1 id="name">${title}</h1>
          <code id="address"></code>
        </div>
        ${controls}
      </section>
      <script type="module" src="/${name}.js"></script>`;
    server.get(`/${name}`, (_request, reply) => sendPage(reply, { title, body }));
  }
}
