"""Wikisource, in any language. An index page becomes the whole work."""

from brefolio.sources.fetching.hosts import is_in_domain
from brefolio.sources.resolvers.resolver import Resolver
from brefolio.sources.resolvers.wikisource.work import read_work

RESOLVER = Resolver(matches=lambda url: is_in_domain(url, "wikisource.org"), read=read_work)
