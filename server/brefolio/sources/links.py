"""Turns what a user pasted into one canonical http or https URL."""

import ipaddress
import re

from httpx2 import URL, InvalidURL

from brefolio.core.limits import MAX_URL_LENGTH

_MAX_PASTED_LENGTH = 4 * MAX_URL_LENGTH
_INVISIBLE_CHARACTERS = re.compile("[\u200b\u200e\u200f\u202a-\u202e\u2060\u2066-\u2069\ufeff]")
_URL_WITH_SCHEME = re.compile(r"(?<![\w:/=])https?://[^\s<>\"“”«»]+", re.IGNORECASE)
_URL_WITHOUT_SCHEME = re.compile(r"(?:[\w-]+\.)+[^\W\d_][\w-]+(?::\d+)?(?:[/?#]\S*)?")
_HOST_NAME = re.compile(rb"[a-z0-9_-]{1,63}(?:\.[a-z0-9_-]{1,63})*")
_OPENING_PUNCTUATION = "([<\"'“‘«"
_CLOSING_PUNCTUATION = ".,;:!?>\"'”’»…。"
_OPENING_BRACKETS = {")": "(", "]": "["}
# These answer with a confirmation page instead of a redirect.
_WRAPPER_PARAMETERS = {"www.google.com/url": "q", "l.facebook.com/l.php": "u"}
_TRACKING_PREFIXES = ("utm_", "mtm_")
_TRACKING_PARAMETERS = frozenset(
    {"dclid", "fbclid", "gbraid", "gclid", "igsh", "igshid", "mc_cid", "mc_eid", "mkt_tok"}
    | {"pk_campaign", "pk_kwd", "pk_medium", "pk_source", "_hsenc", "_hsmi"}
    | {"msclkid", "srsltid", "ttclid", "twclid", "wbraid", "wprov", "xtor", "yclid", "_ga", "_gl"}
)


def normalize_link(pasted: str) -> str:
    """Return the first link in `pasted` as an ASCII URL without tracking parameters or fragment.

    Raises ValueError if there is no usable link. The message never contains `pasted`.
    """
    if len(pasted) > _MAX_PASTED_LENGTH:
        raise ValueError(f"pasted text exceeds {_MAX_PASTED_LENGTH} characters")
    url = parse_web_url(_find_link(_INVISIBLE_CHARACTERS.sub("", pasted).strip()))
    if target_parameter := _WRAPPER_PARAMETERS.get(url.host + url.path):
        url = parse_web_url(url.params.get(target_parameter) or str(url))
    link = str(url.copy_with(raw_path=_remove_tracking_parameters(url.raw_path)))
    if len(link) > MAX_URL_LENGTH:
        raise ValueError(f"URL exceeds {MAX_URL_LENGTH} characters")
    return link


def parse_web_url(text: str) -> URL:
    """Parse an absolute http or https URL and drop its fragment, or raise ValueError."""
    try:
        url = URL(text)
        url = url.copy_with(host=url.host.removesuffix("."), fragment=None)
    except (InvalidURL, UnicodeError):
        raise ValueError("URL is malformed") from None
    if url.scheme not in ("http", "https"):
        raise ValueError("URL scheme must be http or https")
    if url.userinfo:
        raise ValueError("URL must not contain credentials")
    if not _is_valid_host(url.raw_host):
        raise ValueError("URL host is malformed")
    if url.port is not None and not 0 < url.port <= 65_535:
        raise ValueError("URL port must be between 1 and 65535")
    return url


def _is_valid_host(host: bytes) -> bool:
    if _HOST_NAME.fullmatch(host):
        return True
    try:
        return ipaddress.IPv6Address(host.decode("ascii")).scope_id is None
    except ValueError:
        return False


def _find_link(text: str) -> str:
    if match := _URL_WITH_SCHEME.search(text):
        # A link pasted on its own is complete, even if it ends as in /wiki/Apple_Inc.
        return text if match[0] == text else _trim_closing_punctuation(match[0])
    if _URL_WITHOUT_SCHEME.fullmatch(text):
        return f"https://{text}"
    words = (_trim_closing_punctuation(word.lstrip(_OPENING_PUNCTUATION)) for word in text.split())
    candidates = [word for word in words if _URL_WITHOUT_SCHEME.fullmatch(word)]
    if not candidates:
        raise ValueError("pasted text contains no http or https link")
    # A page title may mention a name such as "Node.js" before the link itself.
    return "https://" + next((word for word in candidates if "/" in word), candidates[-1])


def _trim_closing_punctuation(link: str) -> str:
    unmatched_counts = {
        closing: link.count(closing) - link.count(opening)
        for closing, opening in _OPENING_BRACKETS.items()
    }
    end = len(link)
    for character in reversed(link):
        if unmatched_counts.get(character, 0) > 0:
            unmatched_counts[character] -= 1
        elif character not in _CLOSING_PUNCTUATION:
            break
        end -= 1
    return link[:end]


def _remove_tracking_parameters(raw_path: bytes) -> bytes:
    """Filter the query without decoding it, because re-encoding would break signed URLs."""
    path, _, query = raw_path.partition(b"?")
    kept_query = b"&".join(pair for pair in query.split(b"&") if not _is_tracking_parameter(pair))
    return path + b"?" + kept_query if kept_query else path


def _is_tracking_parameter(pair: bytes) -> bool:
    name = pair.partition(b"=")[0].decode("ascii").lower()
    return name in _TRACKING_PARAMETERS or name.startswith(_TRACKING_PREFIXES)
