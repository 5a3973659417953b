@import "tailwindcss" source("..");
@import "tw-animate-css";
@import "@fontsource-variable/manrope/index.css";
@import "@fontsource-variable/space-grotesk/index.css";
@import "@fontsource/ibm-plex-mono/latin-400.css";

@custom-variant dark (&:where(.dark, .dark *));
/* Inside a block of a page that is too low for a picture above its text. */
@custom-variant low (@container (height < 14rem));
@custom-variant phone (&:where(.phone *));
/* Inside a table that is too narrow for its columns. */
@custom-variant stacked (@container stacking (width < 42rem));

/* Android finds an installed typeface only through `local()`. */
@font-face {
  font-family: "Installed Noto";
  src: local("Noto Sans CJK SC"), local("NotoSansCJKsc-Regular");
}

/* Chinese shares its quotation marks with English, and Manrope would draw them half as wide. */
@font-face {
  font-family: "Chinese Quotes";
  src: local("NotoSansCJKsc-Regular"), local("Microsoft YaHei"), local("HiraginoSansGB-W3");
  unicode-range: U+201C-201D;
}

/* A page's Chinese takes half a megabyte of our typeface, so a device uses its own if that has every
   weight. A phone makes do with one. */
:root {
  --chinese: "PingFang SC", "Noto Sans SC", "Noto Sans SC Variable";

  @media (pointer: coarse) {
    --chinese: "PingFang SC", "Installed Noto", "Noto Sans SC Variable";
  }
}

/* The phone site is the same design a tenth larger, which makes a touch control 44 px high. */
.phone {
  font-size: 110%;
}

/* There, what floats beside its trigger is a bottom sheet. Radix places it with inline styles. */
.phone [data-radix-popper-content-wrapper]:has(> .floating) {
  @apply pointer-events-auto inset-0! flex min-w-0! transform-none! items-end justify-center bg-scrim;

  > .floating {
    @apply relative max-h-[88%] w-full max-w-220 min-w-0 rounded-b-none border-x-0 border-b-[length:env(safe-area-inset-bottom)] border-b-popover duration-200 slide-in-from-bottom-8;
  }
}

/* There, a form's read-only value is one line beside its label, so a record is read at a glance. */
.phone [data-field]:has(output):not(:has([role="row"])) {
  @apply -my-0.75 flex-row *:last:flex-1;

  > :first-child {
    @apply min-h-6 w-20 shrink-0 self-start text-muted-foreground *:font-normal;
  }

  output {
    @apply min-h-6 bg-transparent p-0;
  }

  &[data-long-name] {
    @apply flex-col gap-y-0 *:first:w-auto;
  }

  /* A chip that opens its record is a finger high. */
  &:has([data-openable]) {
    @apply -my-2.25 *:first:min-h-9;
  }
}

.phone label:has(> [role="checkbox"], > [type="radio"]) {
  @apply min-h-10;
}

.phone [data-sonner-toaster] {
  margin-top: env(safe-area-inset-top);

  [data-button] {
    @apply touch-target relative;
  }

  [data-content] {
    @apply wrap-anywhere break-keep;
  }

  /* At its usual corner it is too small for a finger, and too near the screen's edge. */
  [data-close-button] {
    @apply static! order-last -my-2.5 -mr-3 ml-auto size-10! shrink-0 transform-none! rounded-none! border-0! bg-transparent! *:size-4;
  }
}

/* A diagram's cards are laid out in pixels, so what they hold keeps its desktop size. */
.phone .react-flow__viewport {
  --spacing: 4px;
  --text-xs: 12px;
  font-size: 13px;
  line-height: 20px;
}

/* The ramps. Screens never name these: they use the roles below, which change with the theme. */
:root {
  --rice-0: oklch(0.995 0.003 85);
  --rice-1: oklch(0.974 0.008 82);
  --rice-2: oklch(0.953 0.011 80);
  --rice-3: oklch(0.932 0.014 78);
  --rice-4: oklch(0.908 0.014 76);
  --rice-5: oklch(0.845 0.018 74);
  --rice-6: oklch(0.74 0.018 72);

  --loam-1: oklch(0.49 0.02 64);
  --loam-2: oklch(0.41 0.015 62);
  --loam-3: oklch(0.325 0.013 62);
  --loam-4: oklch(0.28 0.012 60);
  --loam-5: oklch(0.238 0.011 60);
  --loam-6: oklch(0.2 0.01 58);

  --kiln-1: oklch(0.955 0.022 48);
  --kiln-2: oklch(0.76 0.12 44);
  --kiln-3: oklch(0.53 0.145 37);
  --kiln-4: oklch(0.295 0.032 46);

  --paddy-1: oklch(0.945 0.035 135);
  --paddy-2: oklch(0.78 0.1 138);
  --paddy-3: oklch(0.48 0.09 140);
  --paddy-4: oklch(0.31 0.04 140);

  --wheat-1: oklch(0.953 0.045 88);
  --wheat-2: oklch(0.82 0.115 84);
  --wheat-3: oklch(0.5 0.105 70);
  --wheat-4: oklch(0.32 0.045 80);

  --cinnabar-1: oklch(0.95 0.024 24);
  --cinnabar-2: oklch(0.73 0.165 17);
  --cinnabar-3: oklch(0.51 0.185 26);
  --cinnabar-4: oklch(0.31 0.055 24);

  --pond-1: oklch(0.945 0.025 215);
  --pond-2: oklch(0.78 0.08 215);
  --pond-3: oklch(0.48 0.08 222);
  --pond-4: oklch(0.31 0.035 220);

  --taro-1: oklch(0.948 0.024 305);
  --taro-2: oklch(0.78 0.09 305);
  --taro-3: oklch(0.49 0.11 303);
  --taro-4: oklch(0.315 0.045 303);
}

/* `.light` keeps a part of a dark page light, such as a sheet of paper in a print preview. */
:root,
.light {
  color-scheme: light;
  --background: var(--rice-1);
  --foreground: var(--loam-5);
  --card: var(--rice-0);
  --popover: var(--rice-0);
  --muted: var(--rice-2);
  --muted-foreground: var(--loam-1);
  --accent: var(--rice-3);
  --border: var(--rice-4);
  --input: var(--rice-5);
  --on-solid: var(--rice-0);
  --scrim: oklch(0.24 0.02 60 / 0.4);
  --shade: oklch(0.3 0.03 60 / 0.08);
  --primary: var(--kiln-3);
  --primary-soft: var(--kiln-1);
  --success: var(--paddy-3);
  --success-soft: var(--paddy-1);
  --warning: var(--wheat-3);
  --warning-soft: var(--wheat-1);
  --destructive: var(--cinnabar-3);
  --destructive-soft: var(--cinnabar-1);
  --info: var(--pond-3);
  --info-soft: var(--pond-1);
  --special: var(--taro-3);
  --special-soft: var(--taro-1);
  --chart-1: oklch(0.63 0.14 39);
  --chart-2: oklch(0.6 0.085 218);
  --chart-3: oklch(0.76 0.125 82);
  --chart-4: oklch(0.6 0.095 138);
  --chart-5: oklch(0.6 0.1 303);
  --chart-6: oklch(0.7 0.1 5);
  --chart-7: oklch(0.52 0.085 262);
  --chart-8: oklch(0.72 0.08 178);
}

.dark {
  color-scheme: dark;
  --background: var(--loam-6);
  --foreground: var(--rice-3);
  --card: var(--loam-5);
  --popover: color-mix(in oklch, var(--loam-4), var(--loam-5));
  --muted: var(--loam-4);
  --muted-foreground: var(--rice-6);
  --accent: var(--loam-3);
  --border: var(--loam-3);
  --input: var(--loam-2);
  --on-solid: var(--loam-6);
  --scrim: oklch(0.1 0.01 60 / 0.65);
  --shade: oklch(0 0 0 / 0.3);
  --primary: var(--kiln-2);
  --primary-soft: var(--kiln-4);
  --success: var(--paddy-2);
  --success-soft: var(--paddy-4);
  --warning: var(--wheat-2);
  --warning-soft: var(--wheat-4);
  --destructive: var(--cinnabar-2);
  --destructive-soft: var(--cinnabar-4);
  --info: var(--pond-2);
  --info-soft: var(--pond-4);
  --special: var(--taro-2);
  --special-soft: var(--taro-4);
  --chart-1: oklch(0.7 0.13 42);
  --chart-2: oklch(0.68 0.085 218);
  --chart-4: oklch(0.68 0.095 138);
  --chart-5: oklch(0.68 0.1 303);
  --chart-7: oklch(0.62 0.085 262);
}

@theme inline {
  --color-background: var(--background);
  --color-foreground: var(--foreground);
  --color-card: var(--card);
  --color-card-foreground: var(--foreground);
  --color-popover: var(--popover);
  --color-popover-foreground: var(--foreground);
  --color-muted: var(--muted);
  --color-muted-foreground: var(--muted-foreground);
  --color-secondary: var(--muted);
  --color-secondary-foreground: var(--foreground);
  --color-accent: var(--accent);
  --color-accent-foreground: var(--foreground);
  --color-border: var(--border);
  --color-input: var(--input);
  --color-ring: var(--primary);
  --color-scrim: var(--scrim);
  --color-primary: var(--primary);
  --color-primary-soft: var(--primary-soft);
  --color-primary-foreground: var(--on-solid);
  --color-success: var(--success);
  --color-success-soft: var(--success-soft);
  --color-success-foreground: var(--on-solid);
  --color-warning: var(--warning);
  --color-warning-soft: var(--warning-soft);
  --color-warning-foreground: var(--on-solid);
  --color-destructive: var(--destructive);
  --color-destructive-soft: var(--destructive-soft);
  --color-destructive-foreground: var(--on-solid);
  --color-info: var(--info);
  --color-info-soft: var(--info-soft);
  --color-info-foreground: var(--on-solid);
  --color-special: var(--special);
  --color-special-soft: var(--special-soft);
  --color-special-foreground: var(--on-solid);

  --shadow-xs: 0 1px 1px var(--shade);
  --shadow-sm: 0 1px 3px var(--shade);
  --shadow-md: 0 1px 3px var(--shade), 0 6px 16px -4px var(--shade);
  --shadow-lg: 0 2px 6px var(--shade), 0 18px 48px -8px var(--shade);
}

@theme {
  --font-sans: "Chinese Quotes", "Manrope Variable", var(--chinese), "Microsoft YaHei", sans-serif;
  --font-display: "Space Grotesk Variable", var(--chinese), "Microsoft YaHei", sans-serif;
  --font-mono: "IBM Plex Mono", var(--chinese), ui-monospace, monospace;

  --text-xs--line-height: 1.125rem;
  --text-sm: 0.8125rem;
  --text-sm--line-height: 1.25rem;
  --text-base: 0.9375rem;
  --text-base--line-height: 1.375rem;
  --text-lg: 1.0625rem;
  --text-lg--line-height: 1.5rem;

  --radius-sm: 4px;
  --radius-md: 6px;
  --radius-lg: 10px;
  --radius-xl: 14px;

  --default-transition-duration: 150ms;
}

/* A dialog's scroll lock sets this on the body. Inherited, it would restyle the whole page. */
@property --removed-body-scroll-bar-size {
  syntax: "*";
  inherits: false;
}

/* The box of every input, select and picker, so that they line up in any row. */
@utility control {
  @apply min-h-8 w-full min-w-0 rounded-md border border-input bg-card px-2.5 text-sm transition-[border-color,box-shadow] outline-none;
  @apply placeholder:text-muted-foreground pointer-coarse:min-h-10 pointer-coarse:text-[16px];
  @apply focus-visible:border-ring focus-visible:ring-2 focus-visible:ring-ring/25;
  @apply has-[input:focus-visible]:border-ring has-[input:focus-visible]:ring-2 has-[input:focus-visible]:ring-ring/25;
  @apply disabled:cursor-not-allowed disabled:bg-muted disabled:text-muted-foreground;
  @apply aria-invalid:border-destructive aria-invalid:ring-destructive/25;
}

/* A small control that a finger can still hit: 44 px on the phone site. It must be positioned. */
@utility touch-target {
  @apply phone:after:absolute phone:after:inset-[min(0px,50%-1.25rem)];
}

/* The frame of a `Table` that stacks. Its rules outweigh the classes that size a cell as a column. */
.stacking {
  container: stacking / inline-size;

  @variant stacked {
    table,
    thead,
    tbody {
      @apply block min-w-0 whitespace-normal;
    }

    tr {
      @apply flex flex-wrap items-center gap-x-3 gap-y-1.5 px-3 py-2.5;
    }

    th,
    td {
      @apply h-auto w-auto max-w-full min-w-0 p-0 text-left;
    }

    td[data-leads] {
      @apply flex-1 font-medium wrap-anywhere whitespace-normal;
    }

    td[data-head] {
      @apply order-1 flex w-full items-baseline wrap-anywhere whitespace-normal *:min-w-0;
      @apply before:w-19 before:shrink-0 before:pr-2 before:font-sans before:text-sm before:font-normal before:text-muted-foreground before:content-[attr(data-head)];
    }

    /* A heading stays only for its control, such as the box that ticks every row. */
    thead:not(:has(button)),
    th:not(:has(button)),
    td:empty {
      @apply hidden;
    }
  }
}

@layer base {
  * {
    border-color: var(--border);
    scrollbar-color: var(--input) transparent;
    scrollbar-width: thin;
  }

  body {
    @apply bg-background font-sans text-sm text-foreground antialiased;
    /* Manrope's space is too thin to part a date from its time. */
    word-spacing: 1px;
  }

  button,
  input,
  textarea {
    word-spacing: inherit;
  }

  p {
    text-wrap-style: pretty;
  }

  :focus-visible {
    outline: 2px solid var(--primary);
    outline-offset: 1px;
  }

  button:not(:disabled),
  summary {
    cursor: pointer;
  }

  .lucide {
    @apply size-4 shrink-0;
  }

  .lucide[stroke-width="2"] {
    stroke-width: 1.8;
  }

  ::selection {
    background: color-mix(in oklch, var(--primary) 24%, transparent);
  }

  @media (prefers-reduced-motion: reduce) {
    *,
    ::before,
    ::after {
      animation-duration: 0.01ms !important;
      animation-iteration-count: 1 !important;
      transition-duration: 0s !important;
    }
  }
}

/* 保存成功 would hide the tabs that a builder goes to next. */
body:has([data-editor-tabs]) [data-sonner-toaster] {
  --toast-top: 60px;
}

/* In a narrower window they are on a second line, unless a dialog covers them anyway. */
body:has([data-editor-tabs]):not(:has([role="dialog"])) [data-sonner-toaster] {
  @variant max-lg {
    --toast-top: 104px;
  }
}

/* A button's failure would open under the pointer, and so cover the record's buttons for good. */
:root:not(.phone) body:has([role="dialog"] [data-record-buttons]) [data-sonner-toaster] {
  --toast-top: 96px;
}

/*
 * Outside a form's box, chips that don't fit wrap out of sight. Each holds the count from itself on
 * one line above it, so only the first hidden chip's count is seen, and nothing has to be measured.
 */
.cell-chips:not(output *, .control *) {
  @apply relative h-6 overflow-clip pr-7.5 *:h-6 *:last:-mr-7.5;

  > ::before {
    @apply absolute right-0 w-6.5 -translate-y-7 rounded-full bg-accent text-center text-xs leading-5;
    content: attr(data-rest) / "";
  }
}
