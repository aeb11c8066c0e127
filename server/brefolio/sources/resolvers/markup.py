"""HTML parsing for resolvers that need a page's links. Call it in an isolated process."""

from lxml.etree import ParserError
from lxml.html import HtmlElement

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.extractors.html.tree import parse_html
from brefolio.sources.responses import FetchedResponse, create_unreadable_error


def parse_response_html(response: FetchedResponse) -> HtmlElement:
    try:
        return parse_html(response.body, content_type=response.content_type, url=str(response.url))
    except ParserError as error:
        raise create_unreadable_error(JobErrorReason.TOO_SHORT, "HTML has no elements") from error
