"""Summarizers, prompts, quote verification and cover recognition. No database access."""
