"""Host name matching."""

from httpx2 import URL


def is_in_domain(url: URL, *domains: str) -> bool:
    """Return whether the host of `url` is one of `domains` or a subdomain of one."""
    return any(f".{url.host}".endswith(f".{domain}") for domain in domains)
