import { isRecord } from "../../objects";
import { TYPED_DATA_LIMITS as LIMITS } from "../limits";
import { invalidField } from "../refusals";
import type { TypedDataField } from "../types";
import { ATOMS } from "./atoms";
import type { Spend } from "./budget";
import { baseOf, DOMAIN_TYPE } from "./typeNames";

export type Structs = Map<string, TypedDataField[]>;

const STRUCT_NAME = /^(?!(u?int|bytes)\d*$)[a-z_$][\w$:]{0,127}$/i;
// A type is hashed as "Name(type field,...)". With these marks, one field could pose as two.
const FIELD_NAME = /^[^(),\p{Surrogate}]{1,128}$/u;
const FIELD_TYPE = /^[\w$:]{1,128}(\[([1-9]\d{0,5})?\]){0,32}$/;

function readFields(input: unknown, path: string, spend: Spend): TypedDataField[] {
  if (!Array.isArray(input)) throw invalidField(path, "must be a list of fields");
  const names = new Set(["__proto__"]);

  return Array.from(input, (field: unknown, index) => {
    const { name, type } = isRecord(field) ? field : { name: null, type: null };
    if (typeof name !== "string" || !FIELD_NAME.test(name) || names.has(name)) {
      throw invalidField(`${path}.${index}.name`, "must be a unique name with no comma or bracket");
    }
    if (typeof type !== "string" || !FIELD_TYPE.test(type)) {
      throw invalidField(`${path}.${index}.type`, "must be an EIP-712 type");
    }
    names.add(name);
    spend(name.length + type.length);
    return { name, type };
  });
}

export function readStructs(input: unknown, spend: Spend): Structs {
  if (!isRecord(input)) throw invalidField("types", "must be an object");
  const entries = Object.entries(input);
  if (entries.length > LIMITS.types) {
    throw invalidField("types", `must hold at most ${LIMITS.types} types`);
  }

  const structs: Structs = new Map();
  for (const [name, fields] of entries) {
    if (!STRUCT_NAME.test(name) || ATOMS.has(name) || name in Object.prototype) {
      throw invalidField(`types.${name}`, "is not a name that a type can have");
    }
    structs.set(name, readFields(fields, `types.${name}`, spend));
  }

  for (const [struct, fields] of structs) {
    const stray = fields.find(({ type }) => !ATOMS.has(baseOf(type)) && !structs.has(baseOf(type)));
    if (stray)
      throw invalidField(`types.${struct}.${stray.name}`, `has unknown type ${stray.type}`);
  }
  return structs;
}

/** The one struct that no other holds, which is how ethers picks the primary type. */
export function outermostStruct(structs: Structs) {
  const held = new Set([...structs.values()].flat().map(({ type }) => baseOf(type)));
  const outer = [...structs.keys()].filter((name) => name !== DOMAIN_TYPE && !held.has(name));
  return outer.length === 1 ? outer[0] : undefined;
}
