import { nextNonce } from "./nonce";

const justNow = (nonce, more) => ({ nonce, hash: "unknown", at: Date.now(), ...more });
const longAgo = (nonce, hash) => ({ nonce, hash, at: 0 });

test.each([
  ["the node has caught up", 7, [justNow(5), justNow(6)], 7],
  ["the node has yet to count two", 5, [justNow(5), justNow(6)], 7],
  ["the node is behind the one before it", 3, [justNow(5)], 6],
  ["an old one still waits in the pool", 5, [longAgo(5, "known")], 6],
  ["an old one was dropped, and blocks the next", 5, [longAgo(5, "unknown"), justNow(6)], 5],
  ["another device's was dropped, and blocks ours", 5, [longAgo(6, "known"), justNow(7)], 5],
  ["an unanswered one never arrived", 5, [justNow(5, { inDoubt: true })], 5],
  ["an unanswered one did arrive", 5, [justNow(5, { inDoubt: true, hash: "known" })], 6],
  ["the host chose a nonce far ahead", 5, [justNow(90, { nonceByHost: true })], 5],
  ["the host chose the next nonce", 5, [justNow(5, { nonceByHost: true })], 6],
])("when %s", async (_situation, nodeCount, entries, expected) => {
  expect(await nextNonce(nodeCount, entries, async (hash) => hash === "known")).toBe(expected);
});
