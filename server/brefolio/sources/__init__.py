"""Turns a URL, a file or pasted text into a `Document` and its chapters. No database access."""

import warnings

# trafilatura imports urllib3's optional SOCKS support for its downloader, which is never used.
warnings.filterwarnings("ignore", message="SOCKS support in urllib3")
