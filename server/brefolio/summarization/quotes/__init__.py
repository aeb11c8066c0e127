"""Verification of a summary's quotes against its source, while the summary streams."""
