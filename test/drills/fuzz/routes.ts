import * as z from "zod/mini";
import * as login from "~/common/console/login";
import * as server from "~/common/console/server";
import { isRecord } from "~/common/objects";
import { consoleActions } from "~/server/actions/console";
import { backendActions } from "~/server/management";
import { endpointOf, type Call } from "../calls";
import { shapeOf } from "./inputs";

const OPERATIONS = [
  ...Object.values({ ...backendActions, ...consoleActions }).map(({ operation }) => operation),
  ...Object.values({ ...login, ...server }),
];

/** A page has no schema, and takes any fields. */
export function schemaOf(route: string): z.ZodMiniType {
  const short = route.replace(/\/(api\/v1\/server|console\/api(\/apps\/:appId)?)\//, "");
  const operation = OPERATIONS.find(({ method, path }) => short === `${method} ${path}`);
  return (endpointOf(route) ?? operation)?.input ?? z.unknown();
}

const usesQuery = ({ body, query }: Call) => !body || Object.keys(query).length > 0;

export function inputOf(call: Call) {
  if (usesQuery(call)) return call.query;
  return call.body instanceof URLSearchParams ? Object.fromEntries(call.body) : call.body;
}

// A list becomes a repeated field.
const asFields = (input: unknown) =>
  Object.entries(typeof input === "object" ? { ...input } : {}).flatMap(([name, value]) =>
    [value].flat().map((item) => [name, typeof item === "string" ? item : JSON.stringify(item)])
  );

export function withInput(call: Call, input: unknown) {
  if (usesQuery(call)) return { ...call, query: asFields(input) };
  const isForm = call.body instanceof URLSearchParams;
  return { ...call, body: isForm ? new URLSearchParams(asFields(input)) : input };
}

function slotsOf(input: unknown, path = "") {
  if (!isRecord(input) && !Array.isArray(input)) return [[path, (value) => value]];
  return Object.entries(input).flatMap(([key, inner]) =>
    slotsOf(inner, `${path}/${key}`).map(([at, put]) => [
      at,
      (value) => Object.assign(Array.isArray(input) ? [] : {}, input, { [key]: put(value) }),
    ])
  );
}

/** For each field that a call has or could have, by its path: the call with another value there. */
export function fieldsOf(call: Call): Record<string, (value: unknown) => Call> {
  const valid = inputOf(call);
  const leftOut = Object.keys(shapeOf(schemaOf(call.route)).properties ?? {})
    .filter((name) => !(name in valid || name in call.params))
    .map((name) => [`/${name}`, (value) => ({ ...valid, [name]: value })]);
  return Object.fromEntries(
    [...slotsOf(valid), ...leftOut].map(([path, put]) => [
      path,
      (value) => withInput(call, put(value)),
    ])
  );
}
