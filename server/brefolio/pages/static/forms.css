/* The account deletion pages. */

.form-page {
  width: min(100% - 2rem, 30rem);
  margin: clamp(0.25rem, 5vw - 1rem, 3rem) auto 0;
}
.form-page > :is(p, ul) {
  margin-top: 0.75rem;
}
.form-page li + li {
  margin-top: 0.25rem;
}
.form-page form {
  display: grid;
  gap: 0.5rem;
  margin-top: 1.5rem;
}
.form-page .banner {
  margin-top: 0.5rem;
}
label {
  font-size: 0.875rem;
  font-weight: 600;
}
input {
  width: 100%;
  min-height: 3.25rem;
  padding: 0 1rem;
  border: 1px solid var(--text-secondary);
  border-radius: 0.75rem;
  background: var(--surface);
  color: inherit;
  font: inherit;
}
input:focus-visible {
  border-color: transparent;
  outline-offset: -1px;
}
input[aria-invalid] {
  border-color: var(--danger);
  outline-color: var(--danger);
}
.code-input {
  font-size: 1.5rem;
  font-weight: 600;
  letter-spacing: 0.35em;
  text-align: center;
}
.field-error {
  display: flex;
  align-items: flex-start;
  gap: 0.4rem;
  color: var(--danger);
  font-size: 0.875rem;
  line-height: 1.25;
}

.button {
  display: grid;
  place-items: center;
  min-height: 3.25rem;
  margin-top: 0.5rem;
  padding: 0.5rem 1rem;
  border: 0;
  border-radius: 0.875rem;
  background: var(--primary);
  color: var(--on-primary);
  font: 600 1rem var(--sans);
  text-decoration: none;
  cursor: pointer;
}
.button:hover {
  opacity: 0.9;
}
.button:active {
  opacity: 0.75;
}
.button-danger {
  background: var(--danger);
}
.button-text {
  min-height: 2.75rem;
  margin-top: 0;
  background: none;
  color: var(--primary);
}
