/* The colors and text styles mirror the app's, in src/constants/theme.ts. */

@font-face {
  font-family: Inter;
  src: url(Inter-Regular.woff2);
  font-display: swap;
}
@font-face {
  font-family: Inter;
  src: url(Inter-SemiBold.woff2);
  font-weight: 600;
  font-display: swap;
}
@font-face {
  font-family: Literata;
  src: url(Literata-Regular.woff2);
  font-display: swap;
}
@font-face {
  font-family: Literata;
  src: url(Literata-SemiBold.woff2);
  font-weight: 600;
  font-display: swap;
}
@font-face {
  font-family: Literata;
  src: url(Literata-Italic.woff2);
  font-style: italic;
  font-display: swap;
}

:root {
  --background: #f6f7fb;
  --surface: #ffffff;
  --surface-muted: #eceef6;
  --border: #e1e5f0;
  --text: #1b2033;
  --text-secondary: #5b6478;
  --primary: #4f46e5;
  --on-primary: #ffffff;
  --primary-tint: #ecebfe;
  --success: #047857;
  --success-tint: #ddf7ec;
  --danger: #c81742;
  --danger-tint: #ffe8ec;
  --warning: #92500a;
  --warning-tint: #fdf0d5;
  --quote-background: #faf5e9;
  --card-shadow: 0 4px 16px rgb(27 32 51 / 6%);
  --serif: Literata, Georgia, serif;
  --sans: Inter, system-ui, sans-serif;
  --prose-width: 42.5rem;
  --gutter: clamp(1rem, 5vw, 2rem);
}

@media (prefers-color-scheme: dark) {
  :root {
    --background: #0e1020;
    --surface: #191c30;
    --surface-muted: #23273f;
    --border: #2c3150;
    --text: #eceef8;
    --text-secondary: #a3aac3;
    --primary: #9b9eff;
    --on-primary: #12132a;
    --primary-tint: #272a55;
    --success: #5edba8;
    --success-tint: #12362e;
    --danger: #ff8ba3;
    --danger-tint: #3f1a2a;
    --warning: #f5c26b;
    --warning-tint: #3a2d16;
    --quote-background: #24222e;
    --card-shadow: 0 0 0 1px var(--border);
  }
}
