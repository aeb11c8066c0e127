"""The supported sites."""

from httpx2 import URL

from brefolio.sources.resolvers.resolver import Resolver

_RESOLVERS: tuple[Resolver, ...] = ()


def find_resolver(url: URL) -> Resolver | None:
    return next((resolver for resolver in _RESOLVERS if resolver.matches(url)), None)


def is_forbidden_url(url: URL) -> bool:
    return any(resolver.forbids(url) for resolver in _RESOLVERS if resolver.forbids)
