@theme {
  --color-*: initial;
  --color-page: light-dark(#faf7f0, #0c1422);
  --color-surface: light-dark(#fffefa, #152033);
  --color-text: light-dark(#14233b, #e9edf4);
  --color-muted: light-dark(#4d5a6e, #a9b4c6);
  --color-hairline: light-dark(#e7e0d1, #26334a);
  --color-field: light-dark(#857f70, #71809a);
  --color-accent: light-dark(#7d5f14, #dcbd6a);
  --color-tint: light-dark(#f7efd8, #2b3036);
  --color-success: light-dark(#1f6f4a, #74c495);
  --color-success-tint: light-dark(#e3f1e8, #1f333e);
  --color-danger: light-dark(#b3362c, #f0857d);
  --color-danger-tint: light-dark(#fbebe7, #2f2b3b);
  --color-info: light-dark(#2b5f9e, #86b0ea);
  --color-info-tint: light-dark(#e7eff8, #213049);

  /* The same in both themes. */
  --color-brass: #cba94e;
  --color-brass-bright: #dcbd6a;
  --color-ink: #14233b;
  --color-night: #0c1422;
  --color-space: #08142a;
  --color-white: #fff;

  --radius-*: initial;
  --radius-control: 8px;
  --radius-card: 12px;
  --radius-dialog: 16px;
  --shadow-raised: 0 16px 40px -12px rgb(12 20 34 / 0.3);
  --default-transition-duration: 180ms;

  /* Grows with the font buttons, but never shrinks a target or crowds a phone. */
  --spacing: clamp(4px, 0.25rem, 1.1vw);
  --breakpoint-*: initial;
}

/* A part of a page that is dark in both themes. */
.night {
  --color-text: #e9edf4;
  --color-muted: #a9b4c6;
  --color-hairline: #26334a;
  --color-accent: var(--color-brass-bright);
  color: var(--color-text);
}

@theme inline {
  /*
   * --face-latin comes last because it brings the fallback font, which would answer for every script.
   * Its own face is named first as well, which saves a quarter of a page's layout time.
   */
  --font-sans:
    "latin", var(--face-rupee), var(--face-devanagari), var(--face-vietnamese),
    var(--face-accented), var(--face-latin-extended), var(--face-latin), sans-serif;
  --font-hindi-label: var(--face-hindi-label), sans-serif;
}

/*
 * Breakpoints query the frame (@container/page), not the viewport: rem in a media query ignores the
 * font buttons, so large text would overflow a layout meant for a wide screen.
 */
@custom-variant phone (@container page (width < 48rem));
@custom-variant sm (@container page (width >= 37.5rem));
@custom-variant tablet (@container page (width >= 48rem));
@custom-variant md (@container page (width >= 56.25rem));
@custom-variant lg (@container page (width >= 75rem));
@custom-variant xl (@container page (width >= 96rem));

@custom-variant dark {
  :root[data-theme="dark"] & {
    @slot;
  }
  @media (prefers-color-scheme: dark) {
    :root:not([data-theme]) & {
      @slot;
    }
  }
}
