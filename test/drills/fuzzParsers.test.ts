import fc from "fast-check";
import { Readable } from "node:stream";
import { applyPageConfig } from "~/common/config/applyPageConfig";
import { isEmail } from "~/common/email";
import { PorchlightError } from "~/common/errors";
import { parsePhone } from "~/common/phone";
import { revealHidden } from "~/common/signing/hiddenCharacters";
import { checkSignInDomain } from "~/common/signing/message";
import { transactionRequestSchema } from "~/common/signing/transactionRequest";
import { readTypedData } from "~/common/signing/typedData";
import { validate } from "~/common/validate";
import { readIntent } from "~/engine/effects/callData";
import { readPermit } from "~/engine/effects/permits";
import { pickLanguage } from "~/i18n/languages";
import { readMessage } from "~/server/actions/siwe/readMessage";
import { parseEntry } from "~/server/allowlist/entry";
import { resolveApp } from "~/server/apps/app";
import { readPurchase } from "~/server/connectors/onRamp/readPurchase";
import { deviceLabel } from "~/server/sessions/deviceLabel";
import { readCell } from "~/server/transfer/cells";
import { csvRows } from "~/server/transfer/csvRows";
import { jsonRows } from "~/server/transfer/jsonRows";
import { readDate } from "~/server/transfer/readDate";
import { readPhone } from "~/server/transfer/readPhone";
import { signInMessage } from "~test/helpers/siwe";
import { HOST_ORIGIN } from "~test/helpers/testApp";
import { growthOf, MAX_GROWTH } from "./fuzz/growth";
import { pageConfig, transaction, typedData } from "./fuzz/samples";
import { damaged, isPolluted } from "./fuzz/values";
import { report, SEED, sized } from "./size";

const RUNS = sized(200, 10_000);

const installation = { settings: { rpcUrls: new Map() }, connectors: {} };
const definition = { name: "App", allowedOrigins: [HOST_ORIGIN], ...pageConfig };
const { config } = resolveApp(installation, "", definition);
const signIn = signInMessage({ address: transaction.to, nonce: "12345678" });

/** By name: a valid input, and what reads it. */
const PARSERS = Object.entries({
  "an app's definition": [definition, (input) => resolveApp(installation, "", input)],
  "a page's config": [pageConfig, (input) => applyPageConfig(config, input)],
  "typed data": [typedData, (input) => readPermit(readTypedData(input))],
  "typed data as JSON": [JSON.stringify(typedData), readTypedData],
  "a transaction": [transaction, (input) => validate(transactionRequestSchema, input)],
  "call data": [transaction.data, (data) => readIntent({ ...transaction, value: 0n, data })],
  "a purchase": [
    [{ status: "failed", createdAt: "2027", currency: { code: "eth" } }],
    readPurchase,
  ],
  "a sign-in message": [signIn, (text) => readMessage(text, [HOST_ORIGIN], [1])],
  "a message to sign": [signIn, (text) => checkSignInDomain(text, HOST_ORIGIN)],
  "a text to show": ["Pay \u202ePat\r\n", revealHidden],
  "an email address": ["pat.doe+tag@example.org", isEmail],
  "a phone number": ["+1 (415) 555-2671", (text) => parsePhone(text, "US")],
  "an allowlist entry": ["Pat <pat@example.org>", (text) => parseEntry(text, "US")],
  "a spreadsheet's cell": ['="0123"', readCell],
  "a spreadsheet's date": ["Mon, 13 Jan 2020 at 1:02 pm +01:00", readDate],
  "a spreadsheet's phone": [
    "14,155,552,671.0",
    (text) => readPhone(text, { defaultCountry: "US" }),
  ],
  "a user agent": ["Mozilla/5.0 (Macintosh) Chrome/156 Safari/537", deviceLabel],
  "a language tag": ["pt-BR;q=0.9", (text) => pickLanguage([text])],
}).map(([name, [valid, read]]) => ({ name, valid, read, takesText: typeof valid === "string" }));

function accepts(read, input) {
  try {
    read(input);
    return true;
  } catch (error) {
    if (error instanceof PorchlightError) return false;
    throw error;
  }
}

test.each(PARSERS)("$name is read or refused by name", ({ valid, read, takesText }) => {
  expect(accepts(read, valid)).toBe(true);
  const inputs = damaged(valid).filter((input) => !takesText || typeof input === "string");
  const holds = fc.property(inputs, (input) => void accepts(read, input));
  fc.assert(holds, { seed: SEED, numRuns: RUNS });
  expect(isPolluted()).toBe(false);
});

const FILE_PARSERS = [
  ["CSV", 'email;name\r\npat@example.org;"Pat ""P""\nDoe"\r\n', csvRows],
  ["JSON Lines", '{"email":"pat@example.org"}\n{"phone":"+14155552671"}\n', jsonRows],
];

test.each(FILE_PARSERS)(
  "damaged %s gives rows and problems, never an exception",
  async (_, valid, rowsOf) => {
    const files = damaged(valid).filter((input) => typeof input === "string");
    const holds = fc.asyncProperty(files, async (file) => {
      for await (const { cells, record, problem } of rowsOf(Readable.from([file]), file)) {
        expect(cells ?? record ?? problem).toBeDefined();
      }
    });
    await fc.assert(holds, { seed: SEED, numRuns: RUNS });
  }
);

sized(test.skip, test)("ten times the text costs no parser more than linear time", async () => {
  const growth = {};
  for (const { name, valid, read } of PARSERS.filter(({ takesText }) => takesText)) {
    const middle = valid.length / 2;
    const placed = (text) => [text, valid + text, valid.slice(0, middle) + text];
    growth[name] = await growthOf((text) => placed(text).map((one) => accepts(read, one)), 100_000);
  }
  const parsers = PARSERS.length + FILE_PARSERS.length;
  report("fuzzParsers", { parsers, inputsEach: RUNS, growth });
  expect(Object.entries(growth).filter(([, times]) => times > MAX_GROWTH)).toEqual([]);
});
