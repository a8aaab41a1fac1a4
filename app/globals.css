@import "tailwindcss" source(none);

@source "../app";
@source "../components";

@custom-variant dark (&:where(.dark, .dark *));
@custom-variant short (@media (height < 46rem));

/* Every text token reaches 4.5:1 on the background, card and muted surfaces and on its own tint. */
:root {
  --background: oklch(1 0 0);
  --foreground: oklch(0.145 0 0);
  --card: oklch(1 0 0);
  --popover: oklch(1 0 0);
  --sidebar: oklch(0.985 0 0);
  --muted: oklch(0.97 0 0);
  --muted-foreground: oklch(0.5 0 0);
  --border: oklch(0.922 0 0);
  --input: oklch(0.86 0 0);
  --ring: oklch(0.58 0.16 131);
  --primary: oklch(0.841 0.238 129);
  --primary-foreground: oklch(0.317 0.082 131);
  --primary-text: oklch(0.48 0.135 131);
  --destructive: oklch(0.49 0.2 27);
  --warning: oklch(0.49 0.125 55);
  --sharing-public: oklch(0.64 0.19 131);
  --sharing-friends: oklch(0.6 0.17 250);
  --sharing-private: oklch(0.6 0 0);
  --sharing-global: oklch(0.6 0.23 310);
  --avatar-surface-lightness: 0.91;
  --avatar-text-lightness: 0.33;

  --top-bar-height: calc(3.5rem + env(safe-area-inset-top));
  /* useViewportHeight overrides this where the on-screen keyboard does not resize the layout. */
  --viewport-height: 100dvh;
  /* useFlashHeight overrides this on the element that shows the flash messages. */
  --flash-height: 0px;
}

.dark {
  --background: oklch(0.145 0 0);
  --foreground: oklch(0.985 0 0);
  --card: oklch(0.18 0 0);
  --popover: oklch(0.205 0 0);
  --sidebar: oklch(0.17 0 0);
  --muted: oklch(0.269 0 0);
  --muted-foreground: oklch(0.74 0 0);
  --border: oklch(1 0 0 / 10%);
  --input: oklch(1 0 0 / 20%);
  --ring: oklch(0.768 0.233 131);
  --primary: oklch(0.768 0.233 131);
  --primary-foreground: oklch(0.232 0.054 129);
  --primary-text: oklch(0.84 0.2 129);
  --destructive: oklch(0.76 0.15 22);
  --warning: oklch(0.83 0.15 80);
  --sharing-public: oklch(0.8 0.22 131);
  --sharing-friends: oklch(0.72 0.15 245);
  --sharing-private: oklch(0.65 0 0);
  --sharing-global: oklch(0.74 0.18 310);
  --avatar-surface-lightness: 0.36;
  --avatar-text-lightness: 0.94;
}

@theme inline {
  --color-background: var(--background);
  --color-foreground: var(--foreground);
  --color-card: var(--card);
  --color-popover: var(--popover);
  --color-sidebar: var(--sidebar);
  --color-muted: var(--muted);
  --color-muted-foreground: var(--muted-foreground);
  --color-border: var(--border);
  --color-input: var(--input);
  --color-ring: var(--ring);
  --color-primary: var(--primary);
  --color-primary-foreground: var(--primary-foreground);
  --color-primary-text: var(--primary-text);
  --color-destructive: var(--destructive);
  --color-warning: var(--warning);
  --color-sharing-public: var(--sharing-public);
  --color-sharing-friends: var(--sharing-friends);
  --color-sharing-private: var(--sharing-private);
  --color-sharing-global: var(--sharing-global);

  --font-sans:
    var(--font-funnel-sans-extended), var(--font-funnel-sans), ui-sans-serif, system-ui, sans-serif;
  --font-serif: var(--font-dm-serif-display), ui-serif, serif;

  --radius-sm: 0.375rem;
  --radius-md: 0.5rem;
  --radius-lg: 0.625rem;
  --radius-xl: 0.875rem;
  --radius-2xl: 1.125rem;

  /* 769 px: a width of 768 px still counts as narrow, as in useIsNarrowScreen. */
  --breakpoint-md: 48.0625rem;
}

@layer base {
  * {
    @apply border-border;
    scrollbar-width: thin;
  }

  html {
    -webkit-tap-highlight-color: transparent;
    /* Keeps a focused element above a flash message. */
    scroll-padding-bottom: max(4rem, var(--flash-height) + 1rem);
  }

  /* Keeps a focused element out from under the top bar, unless it is part of the top bar. */
  html:not(:has(> body > header:focus-within)) {
    scroll-padding-top: calc(var(--top-bar-height) + 1rem);
  }

  body {
    @apply bg-background font-sans text-sm text-foreground antialiased;
  }

  ::selection {
    @apply bg-foreground text-background;
  }

  :focus-visible {
    @apply outline-3 outline-offset-1 outline-ring;
  }

  button:not(:disabled),
  summary {
    cursor: pointer;
  }

  a,
  button {
    touch-action: manipulation;
  }

  @media (prefers-reduced-motion: reduce) {
    *,
    *::before,
    *::after {
      animation-duration: 0.01ms !important;
      animation-iteration-count: 1 !important;
      transition-duration: 0s !important;
    }
  }
}

/* Shared by UserAvatar and the map's markers, which are plain DOM nodes. */
@layer components {
  .avatar {
    @apply relative inline-flex shrink-0 items-center justify-center rounded-full leading-none font-semibold select-none;
    background: oklch(var(--avatar-surface-lightness) 0.05 var(--avatar-hue, 131));
    color: oklch(var(--avatar-text-lightness) 0.05 var(--avatar-hue, 131));

    & > img {
      @apply absolute inset-0 size-full rounded-full object-cover;
    }

    &[data-ring]::after {
      @apply pointer-events-none absolute -inset-px rounded-full;
      content: "";
      border: var(--avatar-ring-width, 2.5px) solid var(--avatar-ring-color);
      box-shadow: inset 0 0 0 calc(var(--avatar-ring-width, 2.5px) * 0.7) var(--card);
    }

    &[data-ring="public"] {
      --avatar-ring-color: var(--sharing-public);
    }

    &[data-ring="friends"] {
      --avatar-ring-color: var(--sharing-friends);
    }

    &[data-ring="private"] {
      --avatar-ring-color: var(--sharing-private);
    }

    &[data-ring="global"] {
      --avatar-ring-color: var(--sharing-global);
    }
  }
}

/* Shared by the toaster and FallbackFlash. */
@layer components {
  .flash {
    @apply flex items-center justify-center bg-muted px-3.5 py-2.5 font-medium wrap-anywhere text-foreground ring-1 ring-neutral-600;

    [data-flash-layout="bottom-bar"] & {
      @apply pt-3 pb-safe-3;

      /* The margin beside the page's column has room for the message. */
      @variant @7xl/page {
        @apply mb-4 ml-4 w-fit max-w-[calc(50%-25rem)] rounded-3xl shadow-lg shadow-black/20;
      }
    }
  }
}

/* Lets the end of a scrolling element pass the flash bar, however tall that is. */
@utility pb-flash-* {
  padding-bottom: max(--spacing(--value(integer)), var(--flash-height) + 1rem);
}

@utility pb-safe-* {
  padding-bottom: max(--spacing(--value(integer)), env(safe-area-inset-bottom));
}
