import type { Hex } from "viem";
import { storageKey, storedValue } from "~/common/storage";
import { appId } from "../frame";

// Per tab, since a call in another tab may yet get its answer.
const inThisTab = storedValue<Hex[]>(storageKey(appId, "awaited"), "sessionStorage");
const inThisPage = new Set<Hex>();

const listed = () => inThisTab.read() ?? [];

/** The transactions whose receipts the host is waiting for. The list outlasts a reload. */
export const awaited = {
  add(hashes: Hex[]) {
    hashes.forEach((hash) => inThisPage.add(hash));
    inThisTab.write([...listed(), ...hashes]);
  },

  remove(hashes: Hex[]) {
    inThisTab.write(listed().filter((hash) => !hashes.includes(hash)));
  },

  /** The page that waited for it is gone, so its call never settled. */
  isAbandoned: (hash: Hex) => !inThisPage.has(hash) && listed().includes(hash),
};
