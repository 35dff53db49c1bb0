/** Moves our parameters out of the address bar, and leaves the host's own byte for byte. */
export function takeParameters(isOurs: (name: string) => boolean) {
  const url = new URL(location.href);
  const ours = [...url.searchParams].filter(([name]) => isOurs(name));
  if (ours.length === 0) return ours;

  const parts = url.search.slice(1).split("&");
  url.search = parts.filter((part) => !isOurs(part.replace(/=.*/, ""))).join("&");
  // Next.js overlooks a change that carries its own state, and would bring the parameters back.
  for (const state of [null, history.state]) history.replaceState(state, "", url);
  return ours;
}
