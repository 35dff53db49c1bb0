/**
 * JSON in the browser's storage, or in memory where touching storage throws or it is full.
 * Memory holds only what storage refused, so another tab's writes are always seen.
 */
export function storedValue<T>(
  key: string,
  area: "localStorage" | "sessionStorage" = "localStorage"
) {
  let unsaved: { value: T | null } | undefined;
  let last = { json: "null", value: null as T | null };

  return {
    key,

    /** Gives the same object for as long as the stored text is the same, so never change it. */
    read(): Readonly<T> | null {
      if (unsaved) return unsaved.value;
      try {
        const json = window[area].getItem(key) ?? "null";
        if (json !== last.json) last = { json, value: JSON.parse(json) };
        return last.value;
      } catch {
        return null;
      }
    },

    /** Null removes the value. Returns whether the change will outlive this page. */
    write(value: T | null): boolean {
      try {
        if (value === null) window[area].removeItem(key);
        else window[area].setItem(key, JSON.stringify(value));
        unsaved = undefined;
      } catch {
        unsaved = { value };
      }
      return !unsaved;
    },
  };
}

export const storageKey = (appId: string, name: string) => `porchlight:${appId}:${name}`;
