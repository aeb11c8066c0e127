/* The layout and components that the pages share. */

* {
  box-sizing: border-box;
  margin: 0;
}
:focus-visible {
  outline: 2px solid var(--primary);
  outline-offset: 2px;
}

body {
  display: flex;
  flex-direction: column;
  min-height: 100dvh;
  background: var(--background);
  color: var(--text);
  font: 1rem/1.5 var(--sans);
  overflow-wrap: anywhere;
  -webkit-text-size-adjust: 100%;
}

h1,
h2,
h3 {
  font-family: var(--serif);
  font-weight: 600;
  line-height: 1.25;
}
h1 {
  font-size: 1.75rem;
  text-wrap: balance;
}
h2 {
  font-size: 1.375rem;
}
a {
  color: var(--primary);
  text-underline-offset: 0.2em;
}
ul,
ol {
  padding-inline-start: 1.4em;
}
li::marker {
  color: var(--primary);
}

.site-header,
.site-footer {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 0 1.5rem;
}
.site-header {
  justify-content: space-between;
  min-height: 4rem;
  padding: 0 var(--gutter);
}
.site-footer {
  justify-content: center;
  margin-top: auto;
  padding: 2rem var(--gutter) 1.25rem;
  color: var(--text-secondary);
  font-size: 0.875rem;
  text-align: center;
}
.site-footer span {
  flex-basis: 100%;
}
.site-header a,
.site-footer a {
  padding: 0.75rem 0;
  font-weight: 600;
  text-decoration: none;
}
.site-header a:hover,
.site-footer a:hover {
  text-decoration: underline;
}
.brand {
  display: flex;
  align-items: center;
  gap: 0.6rem;
  font: 600 1.25rem var(--serif);
}
.brand img {
  width: 1.875rem;
  height: 1.875rem;
}

.card {
  padding: 1.5rem clamp(1.25rem, 5vw, 2rem);
  border-radius: 1rem;
  background: var(--surface);
  box-shadow: var(--card-shadow);
}
.lead {
  color: var(--text-secondary);
  font-size: 1.0625rem;
}
.caption {
  color: var(--text-secondary);
  font-size: 0.875rem;
}
.tone-primary {
  background: var(--primary-tint);
  color: var(--primary);
}
.tone-success {
  background: var(--success-tint);
  color: var(--success);
}
.tone-danger {
  background: var(--danger-tint);
  color: var(--danger);
}
.tone-warning {
  background: var(--warning-tint);
  color: var(--warning);
}

.icon {
  display: inline-flex;
  flex: none;
}
.icon svg {
  width: 1.2em;
  height: 1.2em;
  fill: currentcolor;
}
.icon-tile {
  display: grid;
  place-items: center;
  width: 2.4em;
  height: 2.4em;
  margin-bottom: 1rem;
  border-radius: 0.75em;
  font-size: 1.5rem;
}
.banner {
  display: flex;
  align-items: center;
  gap: 0.6rem;
  padding: 0.75rem 1rem;
  border-radius: 0.75rem;
  font: 0.875rem/1.4 var(--sans);
}

.message {
  display: grid;
  justify-items: center;
  gap: 0.75rem;
  max-width: 32rem;
  margin: auto auto 0;
  padding: 3rem var(--gutter);
  text-align: center;
}
.message .icon-tile {
  margin-bottom: 0.5rem;
  font-size: 2.25rem;
}

.statement {
  width: min(100% - 2rem, var(--prose-width));
  margin: 1.5rem auto 0;
}
.statement h1 {
  margin-bottom: 0.4rem;
  font-size: clamp(1.75rem, 6vw, 2.5rem);
}
.statement .lead {
  margin-bottom: 1.75rem;
}
.statement .card {
  margin-top: 1rem;
}
.statement .card p {
  margin-top: 0.75rem;
  line-height: 1.6;
}
