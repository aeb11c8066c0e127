import pytest

from tests.summarization.support import ScriptedSummarizer, collect_summary, create_request

INVENTED = "the sea forgives none of us"
MARKS = [
    ('"', '"'),
    ("“", "”"),
    ("”", "”"),
    ("„", "“"),
    ("« ", " »"),
    ("»", "«"),
    ("‹", "›"),
    ("'", "'"),
    ("‘", "’"),
    ("’", "’"),
    ("''", "''"),
    ("‘‘", "’’"),
    ("’’", "’’"),
    ("‹‹", "››"),
    ("<<", ">>"),
    ("<< ", " >>"),
    (">>", "<<"),
    ("‹", ">>"),
    ("<<", "›"),
    ("« ", " >>"),
]


async def filter_reply(reply):
    """Stream `reply` one character at a time, and return the body with `<` and `>` unescaped."""
    summary = await collect_summary(ScriptedSummarizer(reply), create_request())
    return summary.body.replace("\\<", "<").replace("\\>", ">")


@pytest.mark.parametrize(("opening", "closing"), MARKS)
async def test_invented_quotation_loses_its_marks(opening, closing):
    body = await filter_reply(f"He says {opening}the sea doesn't forgive us{closing} twice.")

    assert body == "He says the sea doesn't forgive us twice."


@pytest.mark.parametrize(("opening", "closing"), MARKS)
async def test_true_quotation_gets_the_source_wording(opening, closing):
    body = await filter_reply(f"It is {opening}a promiss that a town makes,{closing} he says.")

    assert body == f"It is {opening}a promise that a town makes,{closing} he says."


@pytest.mark.parametrize(("opening", "closing"), MARKS)
async def test_short_quotation_is_unchanged(opening, closing):
    reply = f"The so-called {opening}silent keeper of lamps{closing} left."

    assert await filter_reply(reply) == reply


@pytest.mark.parametrize(
    "reply",
    [
        "The keeper's lamp wasn't the sailors' only guide in the dark.",
        "In the '90s the lamp went dark for good.",
        "In the '90s the keepers of the old sailors' chapel left.",
        "In the '90s " + "the lamp went dark and " * 30 + "stayed dark.",
        "The '40s, '50s, '60s, '70s, '80s, '90s and '00s were all dark.",
        "The 'old keepers' met the 'new pilots' at the end of the pier.",
        "He played rock 'n' roll to the keepers of the sailors' chapel.",
        "*The Lamp*'s author was born behind the old sailors' chapel.",
        "The *keepers*' house stood next to the old sailors' chapel.",
        "L'homme qu'on n'attendait plus s'est levé à l'aube.",
        "Negli anni '90 il faro dava ancora un po' di luce.",
        "Hij komt 's avonds naar de vuurtoren van Hans' vader.",
    ],
    ids=lambda reply: reply[:30],
)
@pytest.mark.parametrize("apostrophe", ["'", "’"])
async def test_apostrophes_are_unchanged(reply, apostrophe):
    reply = reply.replace("'", apostrophe)

    assert await filter_reply(reply) == reply


@pytest.mark.parametrize(
    "reply",
    [
        'A 3½" wick burned in a very old 2½" tube.',
        'A 12" lens threw the beam across a 30" gap.',
        "A 12'' lens threw the beam across a 30'' gap.",
        "It stands at 48° 51’ 24’’ north and at 2° 21’ 03’’ east.",
        "The slope f' grows wherever the second derivative f'' is positive.",
    ],
)
async def test_primes_are_unchanged(reply):
    assert await filter_reply(reply) == reply


@pytest.mark.parametrize(
    "reply",
    [
        "Set name = '' if it is missing and title = '' otherwise.",
        "Set `name = ''` if it is missing and `title = ''` otherwise.",
        "Write `value << count` to double it and `value >> count` to halve it.",
        "Here x << 2 is always much larger than x >> 2.",
        "The << operator shifts to the left and the >> operator to the right.",
        "It runs cout << a << b << c << d << e << f << g at the end.",
        "A <div> holds the text of the page until </div> ends it.",
        "Oil &amp; wicks cost R&D money \\* twice &",
    ],
)
async def test_code_is_unchanged(reply):
    assert await filter_reply(reply) == reply


@pytest.mark.parametrize("prefix", ["In the '90s", "In the ’90s", "With x << 2"])
@pytest.mark.parametrize("template", ["“{}”", "‘{}’", "’{}’"])
async def test_invented_quotation_after_an_apostrophe_or_operator_loses_its_marks(prefix, template):
    body = await filter_reply(f"{prefix} he said {template.format(INVENTED)}.")

    assert body == f"{prefix} he said {INVENTED}."


@pytest.mark.parametrize(
    "quotation",
    [
        f"he said ‘{INVENTED}’ and left",
        "the sea forgives\nnone of us at all",
        f"{INVENTED} " * 30 + "at all",
    ],
    ids=["nested", "multiline", "overlong"],
)
async def test_irregular_invented_quotation_loses_every_mark(quotation):
    body = await filter_reply(f"Then “{quotation}” ends.")

    assert body == f"Then {quotation} ends.".replace("‘", "").replace("’", "")


async def test_nested_quotation_does_not_close_doubled_marks():
    body = await filter_reply("Then ''the “sea” forgives none of us'' ends.")

    assert body == "Then the “sea” forgives none of us ends."


@pytest.mark.parametrize(
    ("opening", "closing"),
    [("&quot;", "&quot;"), ("&#171;", "&raquo;"), ('\\"', '\\"'), ("&lt;&lt;", "&gt;&gt;")],
)
async def test_invented_quotation_loses_its_escaped_marks(opening, closing):
    assert await filter_reply(f"He says {opening}{INVENTED}{closing}.") == f"He says {INVENTED}."


@pytest.mark.parametrize(("opening", "closing"), [("‘", "’"), ("'", "'"), ("’", "’")])
async def test_plural_possessive_does_not_end_a_quotation(opening, closing):
    body = await filter_reply(f"Then {opening}the sailors’ sea forgives nothing,{closing} he says.")

    assert body == "Then the sailors’ sea forgives nothing, he says."
