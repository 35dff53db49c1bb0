import type { DateOrder } from "~/common/management/importUsers";
import { isRecord } from "~/common/objects";
import { EMBEDDED_WALLET_CLIENT } from "~/common/user";
import type { Identity } from "~/server/users/identity";
import { plainName, readValue } from "../cells";
import { readDate } from "../readDate";
import type { PhoneOptions } from "../readPhone";
import { invalidImport, quote } from "../row";
import { fieldNamed, isAccountField, type Field } from "./fields";
import { readAccount } from "./readAccount";

const SHUT_OUT = /^(suspended|banned|blocked|disabled|deleted)/;

export interface NewUser {
  accounts: Identity[];
  createdAt?: number;
  suspended: boolean;
}

interface Options extends PhoneOptions {
  dateOrder?: DateOrder;
  onIgnored(name: string): void;
}

function identifierOf(account: Record<string, unknown>) {
  if (account.walletClientType === EMBEDDED_WALLET_CLIENT) return undefined;
  const { address, number, subject, fid, customUserId } = account;
  return address ?? number ?? subject ?? fid ?? customUserId ?? account;
}

/** A user as we export them names each account twice: in the list, and under its method. */
function entriesOf(record: Record<string, unknown>): [string, unknown][] {
  const { linkedAccounts } = record;
  if (!Array.isArray(linkedAccounts)) return Object.entries(record);
  return [
    ...Object.entries(record).filter(([, value]) => value !== linkedAccounts && !isRecord(value)),
    ...linkedAccounts.map((account): [string, unknown] => [
      readValue("type", account?.type),
      account,
    ]),
  ];
}

function textsOf(record: Record<string, unknown>, { onIgnored }: Options) {
  const texts = new Map<Field, string>();
  for (const [name, value] of entriesOf(record)) {
    const field = fieldNamed(name);
    if (!field) onIgnored(name);
    const text = field && readValue(name, isRecord(value) ? identifierOf(value) : value);
    if (!field || !text) continue;

    const other = texts.get(field) ?? text;
    if (other !== text) {
      throw invalidImport(`A user has one ${field}. Keep ${quote(other)} or ${quote(text)}.`);
    }
    texts.set(field, text);
  }
  return texts;
}

export function readUser(record: Record<string, unknown>, options: Options): NewUser {
  const texts = textsOf(record, options);
  const accounts: Identity[] = [];
  for (const [field, text] of texts) {
    if (isAccountField(field)) accounts.push(readAccount(field, text, options));
  }
  if (accounts.length === 0) {
    throw invalidImport("The user has no email, phone, wallet or other account to log in with.");
  }

  const created = texts.get("createdAt");
  return {
    accounts,
    createdAt: created ? readDate(created, options.dateOrder) : undefined,
    suspended: SHUT_OUT.test(plainName(texts.get("status") ?? "")),
  };
}
