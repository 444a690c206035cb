@import "tailwindcss" source("../");
@import "./tokens.css";
@import "./effects.css";
@import "./masthead.css";
@import "./panel.css";

@custom-variant dark (&:where(.dark, .dark *));

@layer base {
  * {
    border-color: var(--line);
  }
  html {
    scroll-padding-top: 10rem;
    background: var(--ground);
  }
  body {
    @apply text-sm text-ink antialiased;
  }
  [lang] {
    @apply font-sans;
  }
  :is(h1, h2, h3):lang(ja) {
    word-break: auto-phrase;
  }
  /* A scrollbar that came and went would shift the page between screens. */
  body:not(:has([data-fills-window])) {
    overflow-y: scroll;
  }
  :focus-visible {
    outline: 2px solid var(--link);
    outline-offset: 2px;
  }
  button:enabled,
  summary {
    cursor: pointer;
  }
  svg {
    flex-shrink: 0;
  }
  @media (prefers-reduced-motion: reduce) {
    *,
    ::before,
    ::after {
      animation: none !important;
      transition: none !important;
    }
  }
  @media print {
    html {
      background: none;
    }
  }
}

@utility link {
  @apply rounded-sm font-medium text-link underline-offset-2 hover:underline;
}
