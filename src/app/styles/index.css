@tailwind base;
@tailwind components;
@tailwind utilities;

@layer base {
  body {
    @apply text-sm slashed-zero text-ink antialiased;
    overflow-wrap: break-word;
  }

  /* Left alone, browsers end a line of these two in the middle of a word. */
  body:lang(ja) {
    line-break: strict;
    word-break: auto-phrase;
  }

  body:lang(ko) {
    word-break: keep-all;
  }

  :focus-visible {
    @apply outline outline-2 outline-offset-2 outline-accent-line;
  }
}

@layer components {
  /* The box of a text field. Its border is the focus indicator, and the ring is a glow. */
  .field {
    @apply rounded-xl border border-line-strong bg-surface ring-accent/20 transition-shadow;
  }

  .field:has(> input:focus),
  .field:focus,
  .field[data-active] {
    @apply border-accent-line outline outline-1 outline-offset-0 outline-accent-line ring-4;
  }

  .field[data-invalid][data-invalid] {
    @apply border-danger outline-danger ring-danger/15;
  }

  .panel-content {
    max-height: min(var(--limit, 620px), var(--room, 620px));
  }

  .panel-content:has(> :not(.hidden) > [data-size="compact"]) {
    --limit: 480px;
  }

  .in-dialog {
    --room: calc(100vh - 1rem);
  }

  /* Zoomed in or above a keyboard, a pinned header and footer would leave the body no room. */
  @media (max-height: 400px) {
    .in-dialog .panel-content {
      @apply overflow-y-auto *:shrink-0;
    }
  }

  /* A shadow at the foot while there is more to scroll to. The first layer covers it at the end. */
  .scroll-hint {
    background:
      linear-gradient(transparent, rgb(var(--canvas)) 50%) bottom / 100% 24px no-repeat local,
      linear-gradient(transparent, rgb(var(--ink) / 0.12)) bottom / 100% 10px no-repeat;
  }

  /* A ScrollArea is a tab stop only while it overflows. Cards then slide under a hairline. */
  .scroll-hint[tabindex] {
    box-shadow: 0 1px rgb(var(--line));
  }
}
