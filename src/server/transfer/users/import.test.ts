import { accountLabel } from "~/common/accounts";
import { listUsers } from "~/server/management/users/read";
import { createWebhook } from "~/server/management/webhooks/endpoints";
import { newEmail, startTestServer } from "~test/helpers/server";
import { backendClient } from "~test/helpers/serverApi";
import { withFile } from "~test/helpers/withFile";
import { importUserFile } from "./importUserFile";

let server, app, ctx;
beforeAll(async () => {
  server = await startTestServer({ env: { WEBHOOK_PRIVATE_ADDRESSES: "127.0.0.1" } });
});
beforeEach(async () => {
  app = await server.createApp();
  ctx = { ...(await app.context()), actor: "cli" };
});
afterAll(() => server.stop());

const run = (file, options = {}) =>
  withFile(file, (path, reporter) => importUserFile(ctx, path, options, reporter));

const post = (users) => backendClient(server.url, app)("POST", "users/import", { users });

async function stored() {
  const { items } = await listUsers.run(ctx, {});
  return items.map((user) => user.linkedAccounts.map(accountLabel).sort().join(" ")).sort();
}

test.each([
  ["clean", "email,phone\na@example.org,+447400123456\nb@example.org,\n"],
  [
    "with a title, semicolons and gaps",
    '\ufeffUsers, March\r\n;;\r\nName;E-Mail Address ;MOBILE\r\n"Doe;\r\nA"; A@Example.org;447400123456\r\n\r\nB;b@example.org;NULL',
  ],
  [
    "in UTF-16 with tabs",
    Buffer.from("\ufeffphone\temail\r'+447400123456\ta@example.org\r\tb@example.org", "utf16le"),
  ],
  [
    "of JSON Lines",
    '{"email":"a@example.org","phone":447400123456},\r\n\n{"Email":"b@example.org"}',
  ],
])("reads a file %s", async (_name, file) => {
  expect(await run(file)).toMatchObject({ imported: 2, problems: [] });
  expect(await stored()).toEqual(["+447400123456 a@example.org", "b@example.org"]);
});

test("reports each bad row by its line, and imports the rest", async () => {
  const rows = [
    ["email,phone,wallet,google_id,note"],
    ['a@example.org,,,,"two'],
    ['lines"'],
    ["a@example", "not an email address"],
    ["b@example.org,4.474E+11", "a spreadsheet has rounded"],
    [",,,108234567890123000000", "a spreadsheet has rounded"],
    [`,,0x${"Ab".repeat(20)}`, "checksum is wrong"],
    [",,,,only a note", "no email, phone"],
    ["c@example.org,,,,one,too many", "more cells"],
    ["a@example.org,+447400123456", 'has "a@example.org" but not "\\+447400123456"'],
    ["A@example.org"],
    ["d@example.org"],
    ['"e@example.org', "quote is left open"],
  ];
  expect(await run(rows.map(([text]) => text).join("\r\n"))).toEqual({
    imported: 2,
    existing: 1,
    rejected: 8,
    ignoredFields: ["note"],
    problems: rows.flatMap(([, cause], index) =>
      cause ? expect.stringMatching(`^Line ${index + 1}: .*${cause}`) : []
    ),
  });
  expect(await stored()).toEqual(["a@example.org", "d@example.org"]);
});

test("goes on after a JSON line that is broken or too long", async () => {
  const long = JSON.stringify({ email: "a@example.org", note: "x".repeat(200_000) });
  const lines = ['{"email":', long, '{"googleId":108234567890123456789}', '{"fid":3}'];
  expect((await run(lines.join("\n"))).problems).toEqual([
    expect.stringContaining("Line 1: The line is not valid JSON"),
    "Line 2: The row is longer than 64 kB.",
    'Line 3: "googleId" must be a string.',
  ]);
  expect(await stored()).toEqual(["#3"]);
});

test.each(["x", ","])("stops at a CSV row of endless %j", async (filler) => {
  expect(await run(`email\na@example.org\n${filler.repeat(1e6)}`)).toMatchObject({
    imported: 1,
    problems: [expect.stringContaining("Line 3: The row is longer than 64 kB")],
  });
});

test.each([
  ["\n", "is empty"],
  ["name\nPat", "Line 1: No header"],
  ["\nPhone,Mobile\n1,2", 'Line 2: The columns "Phone" and "Mobile"'],
  ['[\n  {"email": "a@example.org"}]', "one JSON object a line"],
  ["PK\x03\x04\x14\0\0\0", "CSV UTF-8"],
])("refuses the whole of %j", (file, cause) => expect(run(file)).rejects.toThrow(cause));

test("takes the order of day and month from other rows", async () => {
  await run("email,joined\na@example.org,04/03/2024\nb@example.org,25/03/2024");
  expect((await app.logIn("a@example.org")).user.createdAt).toBe("2024-03-04T00:00:00.000Z");
});

test("suspends by a status's first word, however it is typed", async () => {
  const statuses = ["Suspended.", "banned (spam)", "ｂｌｏｃｋｅｄ", "not banned", "unblocked"];
  await run(["email,status", ...statuses.map((status) => `${newEmail()},${status}`)].join("\n"));
  const suspended = ctx.db
    .selectFrom("users")
    .where("app_id", "=", app.id)
    .where("suspended_at", "is not", null);
  expect(await suspended.select("id").execute()).toHaveLength(3);
});

test("changes no user, sends no webhook, and can be run again", async () => {
  const { user, token } = await app.logIn("a@example.org");
  await createWebhook.run(ctx, { url: `${server.url}/hook` });
  const many = Array.from({ length: 1500 }, newEmail).join("\n");
  const file = `email,phone,status\na@example.org,,suspended\na@example.org,+447400123456\n${many}`;

  expect(await run(file)).toMatchObject({ imported: 1500, existing: 1, rejected: 1 });
  expect(await run(file)).toMatchObject({ imported: 0, existing: 1501, rejected: 1 });
  expect((await app.get("users/me", { token })).body.user).toEqual(user);
  expect(await ctx.db.selectFrom("webhook_deliveries").select("id").execute()).toEqual([]);
});

test("the server API answers for each user in turn", async () => {
  const { body } = await post([{ emial: "x" }, { email: "a@example.org" }, { phone: "1" }]);
  const { user, is_new_user } = await app.logIn("a@example.org");
  expect(is_new_user).toBe(false);
  expect(body).toEqual({
    results: [
      { status: "rejected", message: expect.stringContaining("no email") },
      { status: "imported", userId: user.id },
      { status: "rejected", message: expect.stringContaining("not a phone number") },
    ],
    ignoredFields: ["emial"],
  });
  expect((await post(Array(1001).fill({}))).body.message).toBe("users must be at most 1000 items");
});

test("imports that race make each user once", async () => {
  const users = Array.from({ length: 300 }, () => ({ email: newEmail() }));
  const lines = users.map((user) => JSON.stringify(user));
  const results = await Promise.all([lines, lines.toReversed()].map((all) => run(all.join("\n"))));
  expect(results.map(({ imported }) => imported).sort()).toEqual([0, 300]);
  const rows = await ctx.db.selectFrom("users").select("id").where("app_id", "=", app.id).execute();
  expect(rows).toHaveLength(300);
});
