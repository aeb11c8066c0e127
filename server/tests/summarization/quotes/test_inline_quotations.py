import pytest

from tests.summarization.support import verify_reply

MARKS = [('"', '"'), ("“", "”"), ("« ", " »"), ("„", "“"), ("»", "«"), ("‘", "’"), ("'", "'")]


@pytest.mark.parametrize(("opening", "closing"), MARKS)
async def test_invented_quotation_loses_its_marks(opening, closing):
    summary = await verify_reply(f"He says {opening}the sea doesn't forgive us{closing} twice.")

    assert summary.body == "He says the sea doesn't forgive us twice."


@pytest.mark.parametrize(("opening", "closing"), MARKS)
async def test_true_quotation_gets_the_source_wording(opening, closing):
    summary = await verify_reply(f"It is {opening}a promiss that a town makes,{closing} he says.")

    assert summary.body == f"It is {opening}a promise that a town makes,{closing} he says."


@pytest.mark.parametrize(
    "reply",
    [
        'The so-called "silent keeper of lamps" left.',
        "The keeper's lamp wasn't the sailors' only guide in the dark.",
        "In the '90s the lamp went dark for good.",
        "In the '90s the keepers of the old sailors' chapel left.",
        "The 'old keepers' met the 'new pilots' at the end of the pier.",
        'A 3½" wick burned in a very old 2½" tube.',
        "Oil &amp; wicks cost R&D money \\* twice &",
        'A 12" lens threw the beam across a 30" gap.',
        "L'homme qu'on n'attendait plus s'est levé à l'aube.",
    ],
)
async def test_short_quotations_and_apostrophes_are_unchanged(reply):
    assert (await verify_reply(reply)).body == reply


@pytest.mark.parametrize(
    "quotation",
    [
        "he said ‘the sea forgives none of us’ and left",
        "the sea forgives\nnone of us at all",
        "the sea forgives none of us " * 30 + "at all",
    ],
    ids=["nested", "multiline", "overlong"],
)
async def test_irregular_invented_quotation_loses_every_mark(quotation):
    summary = await verify_reply(f"Then “{quotation}” ends.")

    assert summary.body == f"Then {quotation} ends.".replace("‘", "").replace("’", "")


@pytest.mark.parametrize(
    ("opening", "closing"), [("&quot;", "&quot;"), ("&#171;", "&raquo;"), ('\\"', '\\"')]
)
async def test_invented_quotation_loses_its_escaped_marks(opening, closing):
    summary = await verify_reply(f"He says {opening}the sea forgives none of us{closing}.")

    assert summary.body == "He says the sea forgives none of us."


async def test_plural_possessive_does_not_end_a_quotation():
    summary = await verify_reply("He says ‘the sailors’ sea forgives nothing at all’.")

    assert summary.body == "He says the sailors’ sea forgives nothing at all."
