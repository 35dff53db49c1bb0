import { useEffect, useRef, type RefObject } from "react";

/**
 * Gives the focus a home whenever it has none: on a new screen, after an overlay, and when the
 * focused control goes away. It never takes the focus from the host's page.
 */
export function useKeptFocus(layerRef: RefObject<HTMLElement | null>, onTop: boolean) {
  const lastFocused = useRef<HTMLElement>(null);

  useEffect(() => {
    const layer = layerRef.current;
    if (!layer || !onTop) return;

    const isAdrift = () => document.activeElement?.contains(layer) ?? true;

    function settle() {
      if (!layer || !document.hasFocus()) return;
      const homes = [
        lastFocused.current,
        ...["[data-autofocus]", "h1"].map((selector) => layer.querySelector<HTMLElement>(selector)),
      ];
      // Once the user is at work on the screen, it must not move under their pointer.
      const preventScroll = !!lastFocused.current;
      for (const home of homes) if (isAdrift()) home?.focus({ preventScroll });
    }

    // A control on the layer that was just hidden keeps the focus until the next frame.
    if (document.activeElement?.closest(".hidden")) (document.activeElement as HTMLElement).blur();
    settle();

    const observer = new MutationObserver(settle);
    const listeners = new AbortController();
    const { signal } = listeners;
    observer.observe(layer, { childList: true, subtree: true });
    layer.addEventListener(
      "focusin",
      ({ target }) => (lastFocused.current = target as HTMLElement),
      { signal }
    );
    addEventListener("focus", settle, { signal });
    // Safari lets a frame move the focus only once the user has acted in it.
    addEventListener("keydown", settle, { signal, capture: true });
    // Headless UI drops the focus on Escape, even when the screen refuses to close.
    addEventListener("keyup", settle, { signal });
    return () => {
      observer.disconnect();
      listeners.abort();
    };
  }, [layerRef, onTop]);
}
