import { PorchlightError } from "~/common/errors";
import type { Presentation } from "~/common/messages/session";

// An important rule inside a shadow root outranks the page's important rules.
const STYLES = `
:host{all:initial!important;display:contents!important}
:host:before,:host:after{content:none!important}
dialog{position:static;width:100%;max-width:none;max-height:none;margin:0;padding:0;border:0;outline:0;background:none;overflow:hidden}
dialog:modal{position:fixed;inset:0;height:100%}
dialog::backdrop{background:none}
iframe{display:block;width:100%;height:100%;border:0;color-scheme:light}`;

const VIEWPORT_EVENTS = ["resize", "scroll"];

const placeFor = (parentId?: string | null) =>
  (parentId && document.getElementById(parentId)) || document.body || document.documentElement;

/** Adds the one element that we put in the host's page. */
export function mountFrame(url: string, parentId?: string | null) {
  const element = document.createElement("porchlight-modal");
  const dialog = document.createElement("dialog");
  const iframe = document.createElement("iframe");

  // Unlike a style element, a constructed sheet needs nothing from the host's CSP.
  const sheet = new CSSStyleSheet();
  sheet.replaceSync(STYLES);
  const root = element.attachShadow({ mode: "open" });
  root.adoptedStyleSheets = [sheet];

  // The frame decides when to close, since some screens cannot be.
  dialog.setAttribute("closedby", "none");
  dialog.oncancel = (event) => event.preventDefault();
  dialog.ariaLabel = iframe.title = "Porchlight";
  iframe.allow = "clipboard-write";
  iframe.src = url;

  dialog.append(iframe);
  root.append(dialog);
  placeFor(parentId).append(element);
  const { contentWindow } = iframe;
  const isIntact = () => iframe.contentWindow === contentWindow;
  let inParent = !!parentId && element.parentElement?.id === parentId;

  // A phone's keyboard shrinks only the page's visual viewport, which the frame cannot see.
  const viewport = visualViewport as VisualViewport;
  function stayAboveKeyboard() {
    if (!dialog.open) return;
    const { offsetTop, height, scale } = viewport;
    const covered = scale <= 1 && height < innerHeight;
    dialog.style.cssText = covered ? `top:${offsetTop}px;height:${height}px` : "";
  }
  VIEWPORT_EVENTS.forEach((name) => viewport.addEventListener(name, stayAboveKeyboard));

  return {
    iframe,

    /** False once the frame was removed or reloaded, or belongs somewhere else. */
    isInPlace(wantedId?: string | null) {
      const wanted = wantedId && document.getElementById(wantedId);
      if (!isIntact()) return false;
      if (wanted ? element.parentNode === wanted : !inParent) return true;

      // Safari has no such move and Firefox reloads the frame, so there the caller starts over.
      const place: Element & { moveBefore?(node: Node, child: null): void } = placeFor(wantedId);
      place.moveBefore?.(element, null);
      inParent = !!wanted;
      return element.parentNode === place && isIntact();
    },

    present({ visible, leaving, parentId, height = 0 }: Presentation) {
      if (visible && parentId && !inParent) {
        const message = `config.render.inParentNodeId: the page has no element with id "${parentId}"`;
        throw new PorchlightError("invalid_config", message);
      }
      // Chromium aims the pointer by what it painted last, so the frame must let go before it hides.
      iframe.style.pointerEvents = leaving ? "none" : "";

      const modal = visible && !parentId;
      if (!modal) {
        dialog.close();
        // In the host's layout it is only a box: an open dialog would swallow the page's Escape.
        // A browser draws nothing in a frame without area, so it could never report a height.
        dialog.style.cssText = visible ? `display:block;height:${height || 1}px` : "";
      }
      if (!visible || dialog.open) return;

      // A host's own open dialog shuts all its siblings off.
      element.ariaHidden = null;
      element.inert = false;
      if (!modal) return;
      dialog.showModal();
      stayAboveKeyboard();
      iframe.focus();
    },

    remove() {
      VIEWPORT_EVENTS.forEach((name) => viewport.removeEventListener(name, stayAboveKeyboard));
      dialog.close();
      element.remove();
    },
  };
}
