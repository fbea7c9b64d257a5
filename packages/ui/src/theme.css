@import '@fontsource-variable/dm-sans/index.css';
@import '@fontsource-variable/jetbrains-mono/index.css';
@import '@fontsource/press-start-2p/latin-400.css';

@source './';
@source not './**/*.test.tsx';

/* Static, so that maps and canvases can read any token as a CSS variable. */
@theme static {
  --color-page: #fcfcfc;
  --color-ink: #000;
  --color-muted: #eee;
  --color-hover: #e4e4e4;
  --color-subtle: #4d4d4d;
  --color-danger: #d20000;
  --color-danger-soft: #fff1f0;

  /* Each passes WCAG AA as text on page or muted, and as a fill under page-coloured text. */
  --color-student: #0b5cd5;
  --color-alumni: #0f7536;
  --color-coach: #4f2bb8;
  --color-event: #8a6100;
  --color-joined: #0f7536;
  --color-bronze: #964b1c;
  --color-silver: #5b6573;
  --color-gold: #8a6100;
  --color-champion: #a3127d;

  /* A fill under black text: a gold dark enough to read on the page looks brown as a block. */
  --color-gold-bright: #ffc629;

  /* The map's own greys. */
  --color-water: #e1e3e5;
  --color-land: #f3f3f3;
  --color-border-faint: #9a9a9a;
  --color-border-firm: #555;

  /* The height of the bar of destinations at the bottom of a phone. Zero where there is none. */
  --spacing-dock: 0px;

  --font-sans: 'DM Sans Variable', system-ui, sans-serif;
  --font-mono: 'JetBrains Mono Variable', ui-monospace, monospace;
  --font-scoreboard: 'Press Start 2P', ui-monospace, monospace;
  /* Its "fi" squeezes two letters into one cell. */
  --font-scoreboard--font-feature-settings: 'liga' 0;
}

@theme {
  --radius-*: initial;

  --shadow-hard: 4px 4px 0 0 #000;
  --shadow-hard-lg: 6px 6px 0 0 #000;

  /* 1025px, in rem because Tailwind can only order breakpoints that share a unit. */
  --breakpoint-wide: 64.0625rem;

  --animate-beckon: beckon 10s ease-out infinite;
  --animate-creep: creep 10s cubic-bezier(0, 0.8, 0.2, 1) both;
  --animate-slide-in: slide-in 180ms ease-out;

  /* Three one-second pulses, then seven seconds of rest. Scale and opacity need no repainting. */
  @keyframes beckon {
    0%,
    10%,
    20% {
      scale: 1;
      opacity: 0.55;
    }
    9.9%,
    19.9%,
    29.9%,
    100% {
      scale: 1.18 1.4;
      opacity: 0;
    }
  }

  /* Ever slower, and never to the end: how long the wait will be is not known. */
  @keyframes creep {
    from {
      scale: 0 1;
    }
    to {
      scale: 0.9 1;
    }
  }

  @keyframes slide-in {
    from {
      translate: -100% 0;
    }
  }
}

/* A phone on its side, or a laptop at 200% zoom: there is no room for bars that stay in view. */
@custom-variant short (@media (height < 30rem));

/* A phone at 200% zoom: ornaments and second columns give their room to the words. */
@custom-variant zoomed (@media (width < 18rem));

/* The top bar is showing this page's title. `:has()` or `~` would keep restyling the page. */
@custom-variant titled {
  @media (width < 64.0625rem) {
    [data-titled] & {
      @slot;
    }
  }
}

@utility label-mono {
  font-family: var(--font-mono);
  font-size: 0.75rem;
  line-height: 1rem;
  letter-spacing: 0.1em;
  text-transform: uppercase;
}

@utility frame {
  border-width: 2px;
  background-color: var(--color-page);
}

@utility text-link {
  font-weight: 600;
  text-decoration-line: underline;
  text-underline-offset: 3px;

  &:hover {
    text-decoration-thickness: 2px;
  }
}

/* For a list that stays on screen while the next one loads. A quick reply shows nothing. */
@utility says-when-busy {
  &[aria-busy='true']::after {
    @apply fixed top-1/2 left-1/2 z-20 -translate-x-1/2 bg-black px-4 py-2 label-mono text-white outline-2 outline-white wide:top-18;
    content: 'Loading…';
    pointer-events: none;
    animation: stay-hidden 400ms;
  }
}

@keyframes stay-hidden {
  from,
  to {
    visibility: hidden;
  }
}

/* A black surface. It swaps the tokens, so buttons and focus rings inside it stay visible. */
@utility inverse {
  --color-page: #000;
  --color-ink: #fcfcfc;
  --color-muted: #262626;
  --color-hover: #333;
  --color-subtle: #c4c4c4;
  background-color: var(--color-page);
  color: var(--color-ink);
}

@layer base {
  *,
  ::before,
  ::after {
    border-color: var(--color-ink);
  }

  html {
    color-scheme: light;
    /* Keeps anchors and focused controls clear of the sticky bars. */
    scroll-padding-block: 4.5rem var(--spacing-dock);
  }

  @media (width < 64.0625rem) and (height >= 30rem) {
    :root:has([data-dock]) {
      --spacing-dock: 3.5rem;
    }
  }

  body {
    background: radial-gradient(rgb(0 0 0 / 5%) 1px, transparent 1px) 0 0 / 20px 20px
      var(--color-page);
    color: var(--color-ink);
    font-size: 0.875rem;
    overflow-wrap: break-word;
    -webkit-font-smoothing: antialiased;
  }

  :focus-visible {
    outline: 2px solid var(--color-ink);
    outline-offset: 2px;
  }

  ::selection {
    background-color: var(--color-ink);
    color: var(--color-page);
  }

  button:enabled,
  summary {
    cursor: pointer;
    touch-action: manipulation;
  }

  @media (prefers-reduced-motion: reduce) {
    *,
    ::before,
    ::after {
      animation: none !important;
      transition: none !important;
      scroll-behavior: auto !important;
    }
  }
}
