@import 'tailwindcss' source('.');

/* A system face at Inter's width, so that lines wrap the same before Inter has loaded. */
@font-face {
  font-family: 'Inter Fallback';
  src: local('Arial'), local('Liberation Sans'), local('Roboto');
  size-adjust: 107%;
}

/* Android exposes its Devanagari font through local(), but not by its family name. */
@font-face {
  font-family: 'Android Devanagari';
  src: local('Noto Sans Devanagari Regular'), local('NotoSansDevanagari-Regular');
  unicode-range: U+0900-097F, U+200C-200D;
}

@theme {
  /* A browser downloads the bundled Devanagari font only for characters that earlier fonts lack. */
  --font-device-devanagari:
    'Noto Sans Devanagari', 'Kohinoor Devanagari', 'Nirmala UI', 'Android Devanagari';
  --font-devanagari: var(--font-device-devanagari), 'Noto Sans Devanagari Variable';
  --font-heading: 'Figtree Variable', Arial, var(--font-devanagari), sans-serif;
  --font-sans: 'Inter Variable', 'Inter Fallback', var(--font-devanagari), sans-serif;
  --font-mono: 'JetBrains Mono', monospace, var(--font-devanagari);
  --leading-display: 1.05;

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

  /* Devanagari has marks above and below the line, and letter spacing breaks its headline stroke. */
  html:not(:lang(en)) {
    --tracking-tight: 0;
    --leading-display: 1.3;
    --leading-tight: 1.4;
    --leading-snug: 1.5;
    --text-xs--line-height: 1.5;
    --text-sm--line-height: 1.6;
    --text-xl--line-height: 1.5;
    --text-2xl--line-height: 1.45;
    --text-3xl--line-height: 1.4;
    line-height: 1.65;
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

    &:not(:lang(en)) {
      @apply font-sans text-[0.8125rem] leading-5 font-semibold tracking-normal normal-case;
    }
  }

  /* An English page does not download the Devanagari font for the names of the other languages. */
  .language-names:lang(en) {
    font-family:
      'Inter Variable', 'Inter Fallback', var(--font-device-devanagari), 'Language Names',
      sans-serif;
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
