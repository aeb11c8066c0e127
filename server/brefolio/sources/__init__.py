"""Turns a URL, a file or pasted text into a `Document` and its chapters. No database access."""
