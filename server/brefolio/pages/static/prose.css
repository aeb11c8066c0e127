/* A summary's rendered Markdown and quote cards. */

.prose {
  font: clamp(1.0625rem, 2.4vw, 1.1875rem)/1.68 var(--serif);
}
.prose > * + * {
  margin-top: 1em;
}
.prose :is(h2, h3) {
  font-size: 1.2em;
}
.prose h3 {
  font-size: 1.08em;
}
.prose > * + :is(h2, h3) {
  margin-top: 1.6em;
}
.prose :is(h2, h3) + p {
  margin-top: 0.5em;
}
.prose li + li,
.prose li > * + * {
  margin-top: 0.6em;
}
.prose strong {
  font-weight: 600;
}
.prose hr {
  border: 0;
  border-top: 1px solid var(--border);
}
.prose code {
  padding: 0.1em 0.3em;
  border-radius: 0.3em;
  background: var(--surface-muted);
  font-size: 0.85em;
}
.prose pre {
  white-space: pre-wrap;
}
.prose table {
  display: block;
  overflow-x: auto;
  border-collapse: collapse;
  font: 0.9375rem/1.5 var(--sans);
  overflow-wrap: normal;
}
.prose :is(th, td) {
  padding: 0.5rem 0.75rem;
  border-bottom: 1px solid var(--border);
  text-align: start;
}

.prose .quote {
  margin-block: 1.3em;
  padding: 1.1em 1.2em 1em;
  border-radius: 1rem;
  background: var(--quote-background);
}
.quote blockquote {
  font-size: 1.12em;
  font-style: italic;
  line-height: 1.52;
}
.quote blockquote p:first-child::before {
  content: open-quote;
}
.quote blockquote p:last-child::after {
  content: close-quote;
}
.quote-translation {
  margin-top: 0.9rem;
  padding-top: 0.9rem;
  border-top: 1px solid var(--border);
  font-size: 0.95em;
  line-height: 1.55;
}
.quote-translation b {
  display: block;
  color: var(--text-secondary);
  font: 600 0.8125rem/1.6 var(--sans);
}
.quote-status {
  display: flex;
  align-items: center;
  gap: 0.4rem;
  margin-top: 0.9rem;
  font: 600 0.8125rem var(--sans);
}
.quote-status.verified {
  color: var(--success);
}
.quote-status.attributed {
  color: var(--warning);
}
