from itertools import pairwise

from hypothesis import given, settings
from hypothesis import strategies as st

from brefolio.summarization.words import collapse_whitespace
from tests.summarization.support import (
    ScriptedSummarizer,
    collect_summary,
    create_request,
    parse_block_quotes,
    verify_reply,
)

PROPERTY_SETTINGS = settings(max_examples=100, derandomize=True, deadline=None, database=None)
WORDS = ["lamp", "Tide", "not", "keeper", "harbour", "1.", "42", "élan", "灯塔", "don't", "ﬁre"]
SYNTAX = [
    *">*_`~#[]()<\\\"“”«»'‘’‹›-+|!&.",
    *["\n", "\n\n", "\r", "\r\n", "\t", "    ", "\u2028", "\n> ", "\n- ", "```", "~~~", "&amp;"],
    *["<!--", "<pre>", "<translation>", "</translation>", "…", "&quot;", "&gt;", "s' "],
    *["''", " ''", " ’", " ’90s ", " <<", ">>", "&lt;"],
]
BLOCK_TEMPLATES = ["\n> {}\n", "\n- >{}\n", "\r>{}"]
INLINE_TEMPLATES = ['"{}"', " ’{}’ ", " ''{}''", " <<{}>>", "{}"]
TOKENS = [f"{word} " for word in WORDS] * 4 + SYNTAX
# One byte selects one token. Hypothesis draws bytes much faster than the elements of a list.
texts = st.binary(min_size=1, max_size=40).map(
    lambda indexes: "".join(TOKENS[index % len(TOKENS)] for index in indexes)
)


@st.composite
def draw_source_and_reply(draw):
    """The reply mixes arbitrary Markdown with excerpts of the source in quoting positions."""
    source = draw(texts)
    reply = "Start "
    for _ in range(draw(st.integers(1, 4))):
        excerpt = collapse_whitespace(source[draw(st.integers(0, len(source) // 2)) :])
        template = draw(st.sampled_from(BLOCK_TEMPLATES * 2 + INLINE_TEMPLATES))
        reply += draw(texts) + template.format(excerpt)
    return source, reply + draw(texts)


@PROPERTY_SETTINGS
@given(draw_source_and_reply())
async def test_parsed_block_quotes_are_the_listed_verified_quotes(source_and_reply):
    source, reply = source_and_reply

    summary = await verify_reply(reply, source)

    assert parse_block_quotes(summary.body) == [quote.text for quote in summary.quotes]


@PROPERTY_SETTINGS
@given(draw_source_and_reply())
async def test_verified_quotes_are_spans_of_the_source(source_and_reply):
    source, reply = source_and_reply

    summary = await verify_reply(reply, source)

    assert all(quote.text in collapse_whitespace(source) for quote in summary.quotes)


@PROPERTY_SETTINGS
@given(draw_source_and_reply(), st.data())
async def test_result_does_not_depend_on_the_delta_split(source_and_reply, data):
    source, reply = source_and_reply
    offsets = data.draw(st.lists(st.integers(0, len(reply))) | st.just(range(len(reply))))
    deltas = [reply[start:end] for start, end in pairwise([0, *sorted(offsets), len(reply)])]

    split = await collect_summary(ScriptedSummarizer(deltas), create_request(source))
    whole = await verify_reply(reply, source)

    assert (split.body, split.quotes) == (whole.body, whole.quotes)


@PROPERTY_SETTINGS
@given(draw_source_and_reply())
async def test_parsed_block_quotes_are_the_listed_attributed_quotes(source_and_reply):
    summary = await verify_reply(source_and_reply[1], None)

    assert parse_block_quotes(summary.body) == [quote.text for quote in summary.quotes]
