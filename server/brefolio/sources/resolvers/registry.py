"""The supported sites."""

from httpx2 import URL

from brefolio.sources.resolvers import (
    dropbox,
    etherpad,
    github,
    google_docs,
    google_drive,
    gutenberg,
    hackmd,
    internet_archive,
    nextcloud,
    standard_ebooks,
    wikipedia,
    wikisource,
)
from brefolio.sources.resolvers.resolver import Resolver

# The first match wins, so the resolvers that match a path on any host come last.
_RESOLVERS = (
    gutenberg.RESOLVER,
    standard_ebooks.RESOLVER,
    internet_archive.RESOLVER,
    wikisource.RESOLVER,
    wikipedia.RESOLVER,
    google_drive.RESOLVER,
    google_docs.RESOLVER,
    dropbox.RESOLVER,
    github.RESOLVER,
    nextcloud.RESOLVER,
    etherpad.RESOLVER,
    hackmd.RESOLVER,
)


def find_resolver(url: URL) -> Resolver | None:
    return next((resolver for resolver in _RESOLVERS if resolver.matches(url)), None)


def is_forbidden_url(url: URL) -> bool:
    return any(resolver.forbids(url) for resolver in _RESOLVERS if resolver.forbids)
