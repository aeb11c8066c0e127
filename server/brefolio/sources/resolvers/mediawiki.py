"""The link forms and endpoints that Wikipedia and Wikisource have in common."""

import re
from urllib.parse import quote

from httpx2 import URL

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.responses import create_unreadable_error

# Wikis with several scripts also serve pages under a variant code, such as /zh-hant/.
_TITLE_PATH = re.compile(r"/(?:wiki|[a-z]{2,3}-[a-z]{2,5}|zh|sr)/(.+)")
_PAGE_ID_PARAMETERS = ("curid", "oldid", "direction")


def get_wiki_host(url: URL) -> str:
    """Return the host without its mobile or www label."""
    return ".".join(label for label in url.host.split(".") if label not in ("m", "www"))


def build_title_url(host: str, title: str) -> URL:
    """Return the URL of a page's content without the site's navigation."""
    encoded_title = quote(title.replace(" ", "_"), safe="")
    return URL(f"https://{host}/w/rest.php/v1/page/{encoded_title}/html")


def build_content_url(host: str, link: URL) -> URL:
    """Return what to request for `link`, which names a page by title, page id or revision."""
    ids = {name: link.params[name] for name in _PAGE_ID_PARAMETERS if link.params.get(name)}
    if ids.keys() == {"oldid"} and ids["oldid"].isdecimal():
        return URL(f"https://{host}/w/rest.php/v1/revision/{ids['oldid']}/html")
    if "curid" in ids or "oldid" in ids:
        # The REST API has no route for a page id or for the neighbor of a revision.
        return URL(f"https://{host}/w/index.php", params=ids)
    path_match = _TITLE_PATH.fullmatch(link.path)
    title = path_match[1] if path_match else link.params.get("title")
    if not title:
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, "link names no wiki page")
    return build_title_url(host, title)
