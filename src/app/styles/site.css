/* What the public pages share. */
@layer components {
  .eyebrow,
  .site-footer h2 {
    @apply text-xs font-bold tracking-wider text-accent uppercase;
  }
  /* Both stop growing where one long word would no longer fit a phone. */
  .headline,
  .captions {
    @apply max-w-[12em] text-[min(3rem,8.5vw)] leading-[1.12] font-bold tracking-tight text-balance text-white;
  }
  .section-title {
    @apply min-w-0 text-[min(1.5rem,10vw)] sm:text-[1.75rem];
  }

  /* Not laid out, nor its pictures fetched, before the page has loaded or it nears the screen. */
  [data-opening] .below-fold {
    content-visibility: auto;
  }

  /* Its font waits for the scripts that make its button work. The set width keeps that in place. */
  .hindi-label {
    @apply w-[2.25em] text-left font-hindi-label whitespace-nowrap;

    [data-opening] & {
      content-visibility: hidden;
    }
  }

  /* As many columns as fit, each at least --least wide. */
  .fit-grid {
    @apply grid min-w-0 grid-cols-[repeat(auto-fit,minmax(min(var(--least),100%),1fr))];
  }

  /* Map contours behind the content. A phone is spared the download. */
  .contours {
    @apply bg-tint/60 bg-size-[1400px] bg-center dark:bg-surface/50;
    @variant tablet {
      background-image: url("./contours.svg");
    }
  }

  .icon-row {
    @apply flex items-center gap-3 rounded-card p-2.5 leading-snug font-semibold transition-colors hover:bg-tint/60 aria-[current]:bg-tint/60;

    > :last-child {
      @apply min-w-0;
    }
    small {
      @apply block text-[0.8125rem] font-normal text-muted;
    }
  }

  .breadcrumbs {
    @apply flex flex-wrap items-center text-sm text-muted;

    a {
      @apply inline-block py-3 underline-offset-3 hover:text-text hover:underline;
    }
    li:not(:last-child)::after {
      @apply mr-3 mb-px ml-2 inline-block size-[0.4em] rotate-45 border-t border-r border-current content-[""];
    }
    [aria-current] {
      /* On a phone it would wrap, just above a heading that says the same. */
      @apply min-w-0 font-medium text-text phone:sr-only;
    }
  }

  .batch-list {
    @apply self-start;

    li {
      @apply flex flex-wrap items-center gap-x-4 gap-y-3 p-4 not-first:border-t sm:p-5;
    }
    div {
      @apply min-w-0 grow basis-[max(12rem,40%)];
    }
    h3 {
      @apply leading-snug font-semibold tracking-normal;
    }
    h3 + p {
      @apply mt-0.5 text-sm text-muted;
    }
  }
  .date-leaf {
    @apply grid size-[3.5rem] place-content-center rounded-control bg-ink text-center text-xs font-semibold text-brass-bright uppercase ring-1 ring-brass/30;

    b {
      @apply text-xl leading-none text-white;
    }
  }

  .faculty-cards {
    @apply grid grid-cols-1 gap-4 sm:grid-cols-2 tablet:auto-cols-fr tablet:grid-flow-col tablet:grid-cols-none;

    a {
      @apply flex flex-wrap overflow-hidden transition hover:border-brass hover:shadow-raised sm:block;
    }
    .picture {
      @apply w-[7.5rem] grow sm:aspect-3/2 sm:w-full;
    }
    .picture + div {
      @apply min-w-0 grow-999 basis-[10rem] p-4 lg:p-5;
    }
    h3 {
      @apply lg:text-lg/tight;
    }
    p {
      @apply mt-1.5 text-sm text-muted;
    }
  }

  .faculty-banner {
    @apply relative isolate bg-night;

    .picture {
      @apply absolute right-0 -z-1 h-full bg-transparent phone:opacity-35 tablet:w-3/5;
      @variant tablet {
        mask-image: linear-gradient(to right, transparent, rgb(0 0 0 / 0.25) 25%, black 60%);
      }
    }
  }

  .picture-grid {
    @apply grid grid-cols-2 gap-3;

    a {
      @apply cursor-zoom-in overflow-hidden rounded-card border odd:last:col-span-2;
    }
    img {
      @apply aspect-4/3 transition-transform hover:scale-105;
    }
  }
}
