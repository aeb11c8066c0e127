"""Builders and a sample text shared by the summarization tests."""

from uuid import uuid4

from markdown_it import MarkdownIt
from markdown_it.tree import SyntaxTreeNode

from brefolio.summarization.options import SummaryFormat, SummaryLength, SummaryModel
from brefolio.summarization.summarizer import SummaryRequest
from brefolio.summarization.verified_summary import VerifiedSummary

ESSAY = """The Lighthouse

A lighthouse is a promise that a town makes to strangers. The keeper climbs the tower every \
evening, trims the lamp and writes the weather in a ledger. He never learns which ships the lamp \
has saved. The work matters because nobody sees it.

Figure 2: The lighthouse and the keeper's house, seen from the harbour wall.

The Ledger

The ledger of the lighthouse records 412 storms in thirty winters. Each entry gives the wind, the \
tide and the state of the lamp. A good record is not a story, and it flatters no one. Sailors \
trusted the ledger more than they trusted the charts of the admiralty.

The harbour council twice proposed to close the lighthouse and sell the tower. Not all councillors \
were deaf to the fishermen, who brought the ledger to the meeting. The council found it impossible \
to argue with the numbers. Repairs to the tower cost 1.5 million crowns in the end.

The Machine

An automatic lamp replaced the keeper in the spring after the great flood. The machine burns \
brighter than the old lamp and needs a visit once a year. Visitors now sleep in the keeper's house \
and photograph the tower at dusk. The town still keeps the ledger, because a promise must always \
have a witness."""


def create_request(text=ESSAY, **overrides):
    language = overrides.pop("language", "en")
    defaults = {
        "summary_id": uuid4(),
        "title": "The Lighthouse",
        "length": SummaryLength.SHORT,
        "format": SummaryFormat.PARAGRAPH,
        "model": SummaryModel.ANALYTICAL,
        "source_language": language,
        "output_language": language,
    }
    return SummaryRequest(text=text, **defaults | overrides)


class ScriptedSummarizer:
    def __init__(self, deltas):
        self.deltas = deltas

    async def stream_summary(self, request):
        for delta in self.deltas:
            yield request.create_delta(delta)


async def collect_text(summarizer, request):
    return "".join([event.text async for event in summarizer.stream_summary(request)])


async def collect_summary(summarizer, request, find_section_title=lambda _: None):
    summary = VerifiedSummary(summarizer, request, find_section_title)
    async for _ in summary.stream_text():
        pass
    return summary


async def verify_reply(reply, text=ESSAY, **overrides):
    return await collect_summary(ScriptedSummarizer([reply]), create_request(text, **overrides))


def parse_block_quotes(markdown):
    """Return the rendered text of every block quote, at any depth."""
    return [
        "".join(child.content for child in node.walk() if child.type == "text")
        for node in SyntaxTreeNode(MarkdownIt().parse(markdown)).walk()
        if node.type == "blockquote"
    ]
