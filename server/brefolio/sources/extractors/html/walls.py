"""Detects a page that is served with status 200 in place of the requested content.

A phrase alone is not evidence, since an article can quote it. Every rule also requires that the
page has little prose.
"""

import re
from collections.abc import Callable
from dataclasses import dataclass
from urllib.parse import urlsplit

from lxml.html import HtmlElement

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason
from brefolio.sources.extractors.html import wall_phrases
from brefolio.sources.extractors.html.blocks import Block, count_characters, read_blocks
from brefolio.sources.extractors.html.tree import find_text, has_match, select_all

_MAX_NOTICE_LENGTH = 500
_MAX_INTERSTITIAL_LENGTH = 1_200
_MAX_TEASER_LENGTH = 2_000
_MAX_WALL_LENGTH = 4_000
_OPENING_LENGTH = 300
_PAYWALL_BLOCK_COUNT = 8
_PAID_CONTENT_PROPERTY = re.compile(r'"isAccessibleForFree"\s*:\s*"?false', re.IGNORECASE)
_LOCKED_CONTENT = 'meta[property="article:content_tier"][content=locked]'
_PUBLICATION_DATE = 'meta[property="article:published_time"], [itemprop=datePublished]'


@dataclass(frozen=True)
class _Page:
    root: HtmlElement
    main_blocks: list[Block]
    text: str
    prose_length: int
    titles: list[str]
    url_path: str
    is_dated: bool
    """True if the page declares a publication date, which an interstitial does not."""
    is_declared_paid: bool

    def has_title(self, phrases: re.Pattern[str]) -> bool:
        return any(phrases.search(title) for title in self.titles)

    def is_undated_below(self, prose_length: int) -> bool:
        return not self.is_dated and self.prose_length < prose_length


def raise_for_wall(root: HtmlElement, main_blocks: list[Block], url: str | None) -> None:
    prose_length = count_characters([block for block in main_blocks if block.is_prose])
    if prose_length >= _MAX_WALL_LENGTH:
        return
    structured_data = " ".join(
        script.text or "" for script in select_all(root, 'script[type="application/ld+json"]')
    )
    page = _Page(
        root=root,
        main_blocks=main_blocks,
        text="\n".join(block.text for block in main_blocks or read_blocks(root)),
        prose_length=prose_length,
        titles=[find_text(root, tag) or "" for tag in ("title", "h1")],
        url_path=urlsplit(url or "").path,
        is_dated=has_match(root, _PUBLICATION_DATE) or "datePublished" in structured_data,
        is_declared_paid=has_match(root, _LOCKED_CONTENT)
        or bool(_PAID_CONTENT_PROPERTY.search(structured_data)),
    )
    for is_wall, reason in _RULES:
        if is_wall(page):
            message = f"Page is a wall: rule={is_wall.__name__}, prose_length={prose_length}"
            raise JobError(JobErrorCode.URL_UNREADABLE, message, reason)


def _is_bot_challenge(page: _Page) -> bool:
    return page.is_undated_below(_MAX_INTERSTITIAL_LENGTH) and (
        page.has_title(wall_phrases.BOT_CHALLENGE_TITLE)
        or page.has_title(wall_phrases.BOT_CHALLENGE)
        or bool(wall_phrases.BOT_CHALLENGE.search(page.text))
    )


def _is_error_page(page: _Page) -> bool:
    if page.has_title(wall_phrases.NOT_FOUND):
        return page.is_undated_below(_MAX_TEASER_LENGTH)
    opening = page.text[:_OPENING_LENGTH]
    return page.is_undated_below(_MAX_NOTICE_LENGTH) and bool(
        wall_phrases.NOT_FOUND.search(opening)
    )


def _is_paywall(page: _Page) -> bool:
    if page.is_declared_paid:
        # Metered sites declare this too, but they serve the whole text.
        is_cut = page.text.endswith(("...", "…", "…]", "…)"))
        return page.prose_length < _MAX_NOTICE_LENGTH or is_cut or _has_subscription_prompt(page)
    return page.prose_length < _MAX_TEASER_LENGTH and _has_subscription_prompt(page)


def _has_subscription_prompt(page: _Page) -> bool:
    """Search around the end of the main text only, since any site's menu may sell subscriptions."""
    prose = {block.text for block in page.main_blocks if block.is_prose}
    texts = [block.text for block in read_blocks(page.root)]
    end_index = max((index for index, text in enumerate(texts) if text in prose), default=0)
    nearby_texts = texts[max(end_index - 2, 0) : end_index + _PAYWALL_BLOCK_COUNT]
    return bool(wall_phrases.PAYWALL.search(" ".join(nearby_texts)))


def _is_login_wall(page: _Page) -> bool:
    if not page.is_undated_below(_MAX_INTERSTITIAL_LENGTH):
        return False
    is_notice = page.prose_length < _MAX_NOTICE_LENGTH
    is_login_page = page.has_title(wall_phrases.LOGIN_TITLE) or bool(
        wall_phrases.LOGIN_TITLE.search(page.url_path)
    )
    if has_match(page.root, "input[type=password]"):
        # Many sites have a login form in the header of every page.
        return is_login_page or len(page.text) < _MAX_NOTICE_LENGTH
    if is_login_page and has_match(page.root, "input[type=email], input[autocomplete~=username]"):
        return is_notice
    return is_notice and bool(wall_phrases.LOGIN_REQUEST.search(page.text[:_OPENING_LENGTH]))


def _is_consent_wall(page: _Page) -> bool:
    # A cookie banner over an article is removed as boilerplate, so it does not open the text.
    return bool(wall_phrases.CONSENT.search(page.text[:_OPENING_LENGTH]))


def _is_javascript_shell(page: _Page) -> bool:
    return page.prose_length < _MAX_NOTICE_LENGTH and bool(
        wall_phrases.JAVASCRIPT_REQUEST.search(page.text[:_OPENING_LENGTH])
    )


_RULES: list[tuple[Callable[[_Page], bool], JobErrorReason]] = [
    (_is_bot_challenge, JobErrorReason.BLOCKED),
    (_is_error_page, JobErrorReason.NOT_FOUND),
    (_is_paywall, JobErrorReason.SUBSCRIPTION_REQUIRED),
    (_is_login_wall, JobErrorReason.LOGIN_REQUIRED),
    (_is_consent_wall, JobErrorReason.BLOCKED),
    (_is_javascript_shell, JobErrorReason.TOO_SHORT),
]
