@import 'tailwindcss' source('../');
@import 'tw-animate-css';

@plugin '@tailwindcss/typography';

/* A page that contains [data-always-dark] is dark whatever the user's preference. */
@custom-variant dark-scheme {
  @media screen {
    &:is([data-scheme='dark'], :has([data-always-dark])) {
      @slot;
    }
  }
  @media screen and (prefers-color-scheme: dark) {
    &[data-scheme='system'] {
      @slot;
    }
  }
}

@theme static {
  --color-page: #f3f5f8;
  --color-surface: #ffffff;
  --color-subtle: #f5f7fa;
  --color-line: #e1e5ec;
  --color-control: #b9c2cf;
  --color-foreground: #171c24;
  --color-muted: #525f71;
  --color-ink: #10161f;
  --color-on-ink: #b4bfce;

  --color-primary: oklch(from var(--theme) min(l, 0.48) min(c, 0.17) h);
  --color-primary-soft: oklch(from var(--theme) 0.96 min(c, 0.022) h);
  --color-primary-bright: oklch(from var(--theme) 0.78 min(c, 0.12) h);
  --color-on-primary: #ffffff;

  --color-success: #00703d;
  --color-success-soft: #e0f6ea;
  --color-warning: #8a4d00;
  --color-warning-soft: #fdf0da;
  --color-danger: #bb1f1c;
  --color-danger-soft: #fde9e8;

  --color-chart-1: var(--color-primary);
  --color-chart-2: #14a38b;
  --color-chart-3: #e8950c;
  --color-chart-4: #8b6fe0;
  --color-chart-5: #e2607a;
  --color-chart-6: #7c8ba1;

  --radius-card: 13px;
  --shadow-card: 0 1px 2px rgb(16 22 31 / 0.04), 0 4px 20px rgb(16 22 31 / 0.05);
  --shadow-overlay: 0 12px 40px rgb(16 22 31 / 0.22);

  --breakpoint-lg: 62rem;

  --font-heading: 'Epilogue Variable', var(--font-cjk), sans-serif;
  --font-sans: 'IBM Plex Sans Variable', var(--font-cjk), sans-serif;
}

@layer base {
  :root {
    --font-cjk: 'PingFang SC', 'Microsoft YaHei', 'Noto Sans CJK SC', 'Noto Sans SC Variable';
    color-scheme: light;
    scroll-padding-top: 7rem;

    &:lang(ja) {
      --font-cjk:
        'Hiragino Sans', 'Yu Gothic UI', 'Noto Sans CJK JP', 'Noto Sans JP Variable',
        'Noto Sans SC Variable';
    }

    @variant dark-scheme {
      color-scheme: dark;
      --color-page: #0b0f15;
      --color-surface: #151b24;
      --color-subtle: #1d2530;
      --color-line: #2b3542;
      --color-control: #4a586a;
      --color-foreground: #e9edf3;
      --color-muted: #9ba8ba;
      --color-primary: var(--color-primary-bright);
      --color-primary-soft: oklch(from var(--theme) 0.29 min(c, 0.05) h);
      --color-on-primary: #0b0f15;
      --color-success: #5fd79b;
      --color-success-soft: #12301f;
      --color-warning: #f5b95c;
      --color-warning-soft: #372810;
      --color-danger: #ff8d88;
      --color-danger-soft: #3d1a1a;
    }
  }

  *,
  ::before,
  ::after {
    @apply border-line outline-primary;
  }

  body {
    @apply bg-page text-sm text-foreground antialiased print:bg-white;
  }

  h1,
  h2,
  h3 {
    @apply font-heading font-bold;
  }

  :focus-visible {
    @apply outline-2 outline-offset-2;
  }

  button:not(:disabled),
  summary {
    cursor: pointer;
  }

  .lucide {
    @apply size-4 shrink-0;
  }
}

/* Sanitized HTML and Markdown. */
@utility rich-text {
  @apply prose prose-sm max-w-none wrap-break-word text-foreground **:text-inherit marker:text-muted prose-a:text-primary prose-pre:bg-subtle;
}

@utility link {
  @apply rounded-xs font-medium text-primary underline-offset-2 hover:underline;
}

/* The frame of inputs, selects and comboboxes. */
@utility control {
  @apply min-h-9 w-full rounded-md border border-control bg-surface px-3 text-base placeholder:text-muted focus-visible:-outline-offset-1 disabled:bg-subtle disabled:text-muted aria-invalid:border-danger aria-invalid:outline-danger sm:text-sm;
}

/* The panel of menus and popovers. */
@utility floating-panel {
  @apply z-50 rounded-lg border bg-surface text-foreground shadow-overlay;
}
