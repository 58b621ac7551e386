@import '@fontsource-variable/figtree';
@import 'tailwindcss' source('.');

/* A system face at Inter's width, so that lines wrap the same before Inter has loaded. */
@font-face {
  font-family: 'Inter Fallback';
  src: local('Arial'), local('Liberation Sans'), local('Roboto');
  size-adjust: 107%;
}

@theme {
  /* Devanagari comes second: a browser fetches it only for characters that the first face lacks. */
  --font-heading: 'Figtree Variable', 'Noto Sans Devanagari Variable', Arial, sans-serif;
  --font-sans: 'Inter Variable', 'Noto Sans Devanagari Variable', 'Inter Fallback', sans-serif;
  --font-mono: 'JetBrains Mono', 'Noto Sans Devanagari Variable', monospace;

  --color-*: initial;
  --color-white: #fff;
  --color-action: #1652d6;
  --color-band: #123fa8;
  --color-deep: #0a2160;
  --color-selected: #e7eeff;
  --color-accent: #f5a524;
  --color-strong: #101d36;
  --color-muted: #4a5a76;
  --color-panel: #f3f6fb;
  --color-line: #d8e0ee;
  --color-control: #76869f;
  --color-success: #0b6640;
  --color-success-pale: #e1f5ea;
  --color-warning: #7a4a00;
  --color-warning-pale: #fff2d6;
  --color-danger: #b3202c;
  --color-danger-pale: #fdecec;

  --radius-*: initial;
  --shadow-*: initial;
}

@layer base {
  html {
    scroll-padding-top: 5rem;
  }

  body {
    @apply bg-white wrap-break-word text-strong antialiased;
  }

  *,
  ::before,
  ::after {
    @apply border-line;
  }

  h1,
  h2,
  h3,
  h4 {
    @apply font-heading leading-tight font-bold tracking-tight;
  }

  button:enabled,
  summary {
    @apply cursor-pointer;
  }

  :focus-visible {
    @apply outline-3 outline-offset-2 outline-deep;
    /* The white gap keeps the outline visible on the blue bands. */
    box-shadow: 0 0 0 2px var(--color-white);
  }

  [tabindex='-1']:focus-visible:not([role^='menuitem']) {
    @apply shadow-none outline-none;
  }
}

@layer components {
  .site-container {
    @apply mx-auto w-full max-w-[86rem] px-4 sm:px-6 lg:px-8;
  }

  .caption {
    @apply font-mono text-[0.6875rem] leading-4 font-medium tracking-[0.13em] uppercase;
  }

  .text-link {
    @apply font-medium text-action underline underline-offset-2 hover:text-deep;
  }

  /* A button that has just appeared must not take the second tap of a double tap. */
  .ignore-early-taps button {
    animation: ignore-taps 600ms;
  }

  @keyframes ignore-taps {
    from,
    to {
      pointer-events: none;
    }
  }

  /* Long-form text: Markdown and the policy pages. */
  .rich-text {
    @apply leading-7 *:first:mt-0;

    :is(p, ul, ol, blockquote, pre) {
      @apply mt-4;
    }
    h2 {
      @apply mt-10 text-2xl;
    }
    :is(h3, h4) {
      @apply mt-7 text-lg;
    }
    a {
      @apply text-action underline underline-offset-2;
    }
    ul {
      @apply list-disc pl-6;
    }
    ol {
      @apply list-decimal pl-6;
    }
    li {
      @apply mt-1.5;
    }
    blockquote {
      @apply border-l-4 border-action pl-4 text-muted;
    }
    pre {
      @apply bg-panel p-4 text-sm whitespace-pre-wrap;
    }
    [data-placement] {
      @apply mt-4 border border-dashed border-control bg-panel p-6 text-center text-sm text-muted;
    }
    .table-frame {
      @apply mt-4 overflow-x-auto border;
    }
    table {
      @apply w-full text-left text-sm tabular-nums;
    }
    :is(th, td) {
      @apply border-b px-3 py-2.5;
    }
    thead {
      @apply bg-panel;
    }
  }
}
