"""Small pages and shortcuts for the HTML extractor's tests."""

import pytest

from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.sources.extractors.html import extract_html

PAGE_URL = "https://example.com/notes/bees"
PARAGRAPHS = [
    "A colony that survives the winter starts to raise brood as soon as the first willows flower, "
    "long before the keeper thinks of opening the hive.",
    "Stores run lowest in early spring, when the cluster has grown but the weather still keeps "
    "the foragers indoors for days at a time.",
    "Lifting the back of the hive with one hand tells an experienced keeper more about the "
    "remaining honey than a full inspection would.",
    "When the box feels light, a slab of fondant placed directly above the cluster will carry "
    "the bees through to the dandelions.",
]


def render_paragraphs(paragraphs=PARAGRAPHS):
    return "".join(f"<p>{paragraph}</p>" for paragraph in paragraphs)


def render_page(body, head=""):
    return f"<!doctype html><html><head>{head}</head><body>{body}</body></html>"


def extract_page(markup, url=PAGE_URL):
    return extract_html(markup.encode(), content_type="text/html; charset=utf-8", url=url)


def extract_paragraphs(markup, url=PAGE_URL):
    return extract_page(markup, url).text.split("\n\n")


def get_refusal_reason(markup, url=PAGE_URL):
    with pytest.raises(JobError) as raised:
        extract_page(markup, url)
    assert raised.value.code is JobErrorCode.URL_UNREADABLE
    return raised.value.reason
