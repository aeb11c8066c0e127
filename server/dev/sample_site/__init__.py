"""A small site on the dev server, for trying links without internet access."""

from dev.sample_site.routes import router

__all__ = ["router"]
