import { isRecord } from "../../objects";
import { TYPED_DATA_LIMITS as LIMITS } from "../limits";
import { invalidField } from "../refusals";
import type { TypedData } from "../types";
import { createBudget } from "./budget";
import { outermostStruct, readStructs } from "./structs";
import { DOMAIN_TYPE } from "./typeNames";
import { createValueReader } from "./values";

const DOMAIN_FIELDS = [
  { name: "name", type: "string" },
  { name: "version", type: "string" },
  { name: "chainId", type: "uint256" },
  { name: "verifyingContract", type: "address" },
  { name: "salt", type: "bytes32" },
];

function parseJson(json: string): unknown {
  if (json.length > LIMITS.jsonCharacters) {
    throw invalidField("Typed data", `must be at most ${LIMITS.jsonCharacters} characters of JSON`);
  }
  try {
    return JSON.parse(json);
  } catch {
    throw invalidField("Typed data", "is not valid JSON");
  }
}

/** Checks the host's typed data. The result is both what the prompt shows and what is signed. */
export function readTypedData(input: unknown): TypedData {
  const data = typeof input === "string" ? parseJson(input) : input;
  if (!isRecord(data)) throw invalidField("Typed data", "must be an object");
  const domain = data.domain ?? {};
  if (!isRecord(domain)) throw invalidField("domain", "must be an object");

  const spend = createBudget();
  const structs = readStructs(data.types, spend);
  if (!structs.has(DOMAIN_TYPE)) {
    const givenFields = DOMAIN_FIELDS.filter(({ name }) => domain[name] != null);
    structs.set(DOMAIN_TYPE, givenFields);
  }

  const primaryType = data.primaryType ?? outermostStruct(structs);
  if (typeof primaryType !== "string" || !structs.has(primaryType)) {
    throw invalidField("primaryType", "must name one of types");
  }

  const readStruct = createValueReader(structs, spend);
  return {
    types: Object.fromEntries(structs),
    primaryType,
    domain: readStruct(DOMAIN_TYPE, domain, "domain"),
    message: primaryType === DOMAIN_TYPE ? {} : readStruct(primaryType, data.message, "message"),
  };
}
