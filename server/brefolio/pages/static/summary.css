/* The public summary page. Its template sets --cover, the summary's color. */

:root {
  --hero-background: color-mix(in srgb, var(--cover) 10%, var(--surface));
  --page: var(--surface);
}

@media (prefers-color-scheme: dark) {
  :root {
    --hero-background: color-mix(in srgb, var(--cover) 26%, var(--background));
    --page: var(--background);
  }
}

@media (prefers-reduced-motion: no-preference) {
  html {
    scroll-behavior: smooth;
  }
}

body {
  background: var(--page);
}
.site-header,
.hero {
  background: var(--hero-background);
}
.site-footer {
  border-top: 1px solid var(--border);
}

.hero {
  padding: clamp(0.75rem, 3vw, 2rem) var(--gutter) clamp(1.75rem, 5vw, 3.5rem);
}
.hero-content,
.reader {
  max-width: var(--prose-width);
  margin: 0 auto;
}
.hero-content {
  display: grid;
  grid-template-columns: auto minmax(0, 1fr);
  gap: 1.25rem clamp(1.1rem, 4vw, 2.25rem);
  align-items: center;
}
.eyebrow {
  color: var(--text-secondary);
  font-size: 0.75rem;
  font-weight: 600;
  letter-spacing: 0.08em;
  text-transform: uppercase;
}
.hero h1 {
  margin-top: 0.3rem;
  font-size: clamp(1.625rem, 5.5vw, 2.75rem);
  line-height: 1.15;
}
.hero h1.long-title {
  font-size: clamp(1.25rem, 4vw, 2rem);
  line-height: 1.22;
}
.author {
  margin-top: 0.4rem;
  color: var(--text-secondary);
  font-size: clamp(1rem, 2.5vw, 1.1875rem);
}

.chips {
  display: flex;
  flex-wrap: wrap;
  grid-column: 1 / -1;
  gap: 0.5rem;
  padding: 0;
  list-style: none;
}
.chips li {
  padding: 0.3rem 0.75rem;
  border-radius: 1rem;
  background: var(--page);
  color: var(--text-secondary);
  font-size: 0.8125rem;
  font-weight: 600;
}

/* Every dimension is a fraction of the font size, which is the cover's width. */
.cover {
  position: relative;
  align-self: start;
  overflow: hidden;
  width: 1em;
  height: 1.333em;
  border-radius: 0.07em 0.15em 0.15em 0.07em;
  background:
    linear-gradient(90deg, rgb(0 0 0 / 20%) 8%, transparent 8%),
    radial-gradient(
      circle at 90% 92.5%,
      rgb(255 255 255 / 13%) 0.5em,
      transparent calc(0.5em + 1px)
    ),
    var(--cover);
  box-shadow: 0 0.08em 0.2em rgb(14 16 32 / 22%);
  color: #ffffff;
  font-size: clamp(5rem, 20vw, 8.75rem);
}
.cover-initial {
  position: absolute;
  top: 14%;
  left: 19%;
  font: 600 0.48em/1.1 var(--serif);
}
.cover .icon {
  position: absolute;
  bottom: 10%;
  left: 19%;
  font-size: 0.21em;
}

.reader {
  box-sizing: content-box;
  padding: clamp(1.75rem, 5vw, 3rem) var(--gutter) 3rem;
}
.reader .banner {
  margin-bottom: 1.75rem;
}

.contents {
  margin-bottom: 2.5rem;
  padding: 1rem 0.5rem 0.5rem;
  border-radius: 1rem;
  background: var(--background);
  box-shadow: 0 0 0 1px var(--border);
}
.contents h2 {
  padding: 0 0.75rem 0.5rem;
  font-family: var(--sans);
}
.contents ol {
  padding: 0;
  list-style: none;
}
.contents a {
  display: flex;
  align-items: center;
  gap: 0.75rem;
  min-height: 2.75rem;
  padding: 0.4rem 0.75rem;
  border-radius: 0.75rem;
  color: inherit;
  font-size: 0.9375rem;
  line-height: 1.3;
  text-decoration: none;
}
.contents a:hover,
.contents a:active {
  background: var(--primary-tint);
}
.chapter-number {
  display: grid;
  flex: none;
  place-items: center;
  width: 1.75rem;
  height: 1.75rem;
  border-radius: 50%;
  background: var(--surface-muted);
  color: var(--text-secondary);
  font: 600 0.75rem var(--sans);
}
.chapter {
  scroll-margin-top: 1rem;
}
.chapter + .chapter {
  margin-top: 2.25rem;
  padding-top: 2.25rem;
  border-top: 1px solid var(--border);
}
.chapter > header {
  display: flex;
  align-items: center;
  gap: 0.75rem;
  margin-bottom: 1rem;
}
.chapter > header h2 {
  font-size: clamp(1.375rem, 3.5vw, 1.625rem);
}
.chapter .chapter-number {
  width: 2rem;
  height: 2rem;
  background: var(--cover);
  color: #ffffff;
  font-size: 0.875rem;
}
.chapter > .caption {
  margin-bottom: 1rem;
}

.credits {
  margin-top: 2.75rem;
  padding: 0 1.25rem;
  border-radius: 1rem;
  box-shadow: 0 0 0 1px var(--border);
  font-size: 0.9375rem;
}
.credits div {
  display: flex;
  justify-content: space-between;
  gap: 1.5rem;
  padding: 0.85rem 0;
}
.credits div + div {
  border-top: 1px solid var(--border);
}
.credits dt {
  flex: none;
  color: var(--text-secondary);
}
.credits dd {
  font-weight: 600;
  text-align: end;
}
.credits a {
  display: flex;
  align-items: center;
  gap: 0.4rem;
  margin-block: -0.85rem;
  padding-block: 0.85rem;
  text-decoration: none;
}

@media (min-width: 40rem) {
  .cover {
    grid-row: span 2;
  }
  .hero-heading {
    align-self: end;
  }
  .chips {
    grid-column: 2;
    align-self: start;
  }
}

@media (min-width: 68rem) {
  .has-chapters :is(.hero-content, .reader) {
    max-width: calc(var(--prose-width) + 20rem);
  }
  .has-chapters .reader {
    display: grid;
    grid-template-columns: 17rem minmax(0, 1fr);
    align-items: start;
    gap: 3rem;
  }
  .contents {
    position: sticky;
    top: 1.5rem;
    overflow-y: auto;
    max-height: calc(100vh - 3rem);
    margin-bottom: 0;
  }
}
