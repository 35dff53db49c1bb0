import dayjs from "dayjs";
import type { FastifyInstance } from "fastify";
import { html, sendPage } from "../standIn/page";
import type { Message, Messages } from "./messages";

const SHOWN_MESSAGES = 50;

const EMPTY = html`<div class="card stack tight centered">
  <h2>Nothing here yet</h2>
  <p class="muted">
    Log in with any email address, or a number such as (415) 555-0123, and the code shows up here.
  </p>
</div>`;

const SCRIPT = html`<script type="module">
  const list = document.querySelector("[data-newest]");
  list.addEventListener("click", async ({ target }) => {
    if (!target.dataset.code) return;
    await navigator.clipboard.writeText(target.dataset.code);
    target.textContent = "Copied";
  });
  setInterval(async () => {
    const answer = await fetch("/newest").catch(() => undefined);
    if (answer?.ok && (await answer.text()) !== list.dataset.newest) location.reload();
  }, 1000);
</script>`;

const card = ({ id, channel, to, subject, text, code, receivedAt }: Message) =>
  html`<article class="card stack tight">
    <div class="row">
      <span class="muted">To ${to} at ${dayjs(receivedAt).format("HH:mm:ss")}</span>
      <span class="badge">${channel === "mail" ? "Mail" : "Text"}</span>
    </div>
    ${
      channel === "mail"
        ? html`<h2><a href="/mail/${id}">${subject}</a></h2>`
        : html`<pre>${text}</pre>`
    }
    ${
      code &&
      html`<div class="row">
        <output class="figure" aria-label="Code">${code}</output>
        <button data-code="${code}">Copy code</button>
      </div>`
    }
  </article>`;

export function addInboxPages(server: FastifyInstance, { all }: Messages) {
  const newest = () => all.at(-1)?.id ?? "";

  server.get("/newest", newest);

  server.get("/", (_request, reply) => {
    const cards = all.slice(-SHOWN_MESSAGES).reverse().map(card);
    const body = html`<h1>Mail and texts</h1>
      <div class="stack" data-newest="${newest()}">${cards.length > 0 ? cards : EMPTY}</div>
      ${SCRIPT}`;
    return sendPage(reply, { title: "Inbox", body, wide: true });
  });

  server.get<{ Params: { id: string } }>("/mail/:id", ({ params }, reply) => {
    const mail = all.find(({ id }) => id === params.id);
    if (!mail) return reply.redirect("/");
    return reply
      .header("content-security-policy", "sandbox")
      .type(`text/${mail.html ? "html" : "plain"}; charset=utf-8`)
      .send(mail.html ?? mail.text);
  });
}
