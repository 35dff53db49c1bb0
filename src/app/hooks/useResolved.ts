import { useEffect, useState } from "react";

/** A promise's value once it has one. Unlike `use`, it holds nothing back meanwhile. */
export function useResolved<T>(promise?: Promise<T>) {
  const [resolved, setResolved] = useState<{ promise: Promise<T>; value: T }>();
  useEffect(() => void promise?.then((value) => setResolved({ promise, value })), [promise]);
  return resolved?.promise === promise ? resolved?.value : undefined;
}
