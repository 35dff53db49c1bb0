import { normalizeEmail } from "~/common/email";
import { invalidImport, quote } from "./row";

/** What databases and spreadsheets write for "no value". */
const NOTHING = /^(null|none|nan|#?n\/a|na|\\N|[-–—])$/i;
/** A spreadsheet shows a long number with an exponent, and keeps only 15 of its digits. */
const ROUNDED = /^(\d([.,]\d+)?E\+\d+|\d{15}0{3,}|\d{16,}[.,]00?)$/i;

/** Marks as text what a spreadsheet would spoil as a number, or `readCell` would misread. */
export const guardCell = (text: string) =>
  /^('|0\d+$|\d{12,}$)/.test(text) || ROUNDED.test(text) || unguardCell(text) !== text
    ? `'${text}`
    : text;

/** A cell's text, without the marks by which spreadsheets tell text from formulas and numbers. */
export const unguardCell = (cell: string) =>
  NOTHING.test(cell) ? "" : cell.replace(/^'|^="(.*)"$|^(\d{1,15})[.,]00?$/, "$1$2");

export function readCell(cell: string) {
  if (!ROUNDED.test(cell)) return unguardCell(cell);
  throw invalidImport(
    `${quote(cell)} looks like a number that a spreadsheet has rounded. Enter it again as text, with ' before it.`
  );
}

/** A JSON value as text. */
export function readValue(name: string, value: unknown) {
  if (value === null || value === undefined) return "";
  if (typeof value === "string" || Number.isSafeInteger(value)) return String(value).trim();
  throw invalidImport(`${quote(name)} must be a string.`);
}

/** Mail programs copy an address as "Pat <pat@example.org>" or with "mailto:". */
export const unwrapEmail = (text: string) =>
  normalizeEmail(text).replace(/^(?:[^<]*<([^<>]*)>|mailto:(.*))$/, "$1$2");

/** "E-Mail Address", "email_address" and "emailAddress" are one name. */
export const plainName = (name: string) =>
  name
    .normalize("NFKC")
    .toLowerCase()
    .replace(/[^\p{L}\d]/gu, "");
