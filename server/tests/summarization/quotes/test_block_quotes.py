import pytest

from tests.summarization.support import ESSAY, verify_reply

PROMISE = "A lighthouse is a promise that a town makes to strangers."
RECORD = "A good record is not a story, and it flatters no one."
INVENTED = "The sea forgives nothing and remembers every name."
TRANSLATED_REPLIES = [
    f"> {PROMISE}{separator}« Un phare est une promesse. »</translation>\n\nFin."
    for separator in (
        "\n<translation>",
        " <translation>",
        "\n\n<translation>\n",
        "\n> <translation>",
    )
]


async def verify_quote(quote, text=ESSAY, **overrides):
    summary = await verify_reply(f"Idea.\n\n> {quote}\n\nEnd.", text, **overrides)
    return [quote.text for quote in summary.quotes]


@pytest.mark.parametrize(
    "quote",
    [
        PROMISE,
        PROMISE.upper(),
        f"“{PROMISE}”",
        f"*{PROMISE}*",
        f'"{PROMISE}" — The Author',
        PROMISE.replace(" ", "  "),
        PROMISE.replace("promise", "promiss"),
        PROMISE.replace("that ", ""),
        PROMISE.replace("a town", "the town"),
        PROMISE.replace("A light", "The light"),
        PROMISE.rstrip("."),
        f"As the author of the essay puts it, “{PROMISE}”",
    ],
)
async def test_quote_with_small_differences_gets_the_source_wording(quote):
    assert await verify_quote(quote) == [PROMISE]


@pytest.mark.parametrize(
    "quote",
    [
        INVENTED,
        "lighthouse",
        RECORD.replace("not ", ""),
        PROMISE.replace("is a", "is not a"),
        "He always learns which ships the lamp has saved.",
        "The council found it possible to argue with the numbers.",
        "possible to argue with the numbers.",
        "All councillors were deaf to the fishermen, who brought the ledger to the meeting.",
        "The ledger of the lighthouse records 421 storms in thirty winters.",
        "The ledger of the lighthouse records 412 storms in forty winters.",
        "Repairs to the tower cost 15 million crowns in the end.",
        "5 million crowns in the end.",
        f"{PROMISE} {RECORD}",
    ],
)
async def test_quote_that_changes_the_meaning_is_dropped(quote):
    assert await verify_quote(quote) == []


@pytest.mark.parametrize(
    ("text", "quote", "language", "expected"),
    [
        (
            "We keep the light-\nhouse lit.",
            "We keep the lighthouse lit",
            "en",
            "We keep the light- house lit.",
        ),
        ("The ﬁrst ﬂame is ours.", "The first flame is ours.", "en", "The ﬁrst ﬂame is ours."),
        ("Tides rise[4] and fall.[5]", "Tides rise and fall.[5]", "en", "Tides rise[4] and fall."),
        (
            "Ships wait[4] outside the old harbour.",
            "Ships wait outside the old harbour.",
            "en",
            "Ships wait[4] outside the old harbour.",
        ),
        ('"Row on" he said. "Now."', "Row on, he said", "en", '"Row on" he said.'),
        (
            "Il dit : « Rame encore ! » Fin.",
            "Il dit: rame encore",
            "fr",
            "Il dit : « Rame encore ! »",
        ),
        ("Calla. ¿Quién cuida el faro?", "quien cuida el faro", "es", "¿Quién cuida el faro?"),
        ("海很大。灯塔守护着港口。夜很长。", "灯塔守护着港口", "zh", "灯塔守护着港口。"),
    ],
)
async def test_quote_keeps_the_source_characters(text, quote, language, expected):
    assert await verify_quote(quote, text, language=language) == [expected]


async def test_language_without_a_lexicon_tolerates_no_changed_word():
    text = "De wachter van de vuurtoren slaapt niet voordat de zon boven de haven opkomt."

    assert await verify_quote(text.replace("niet ", ""), text, language="nl") == []


async def test_passages_joined_by_an_ellipsis_yield_only_the_longest():
    assert await verify_quote(f"{RECORD} […] {PROMISE}") == [PROMISE]


async def test_overlong_quote_is_shortened_to_whole_sentences():
    text = " ".join(f"The keeper lit lamp number {index} at dusk." for index in range(40))

    [quote] = await verify_quote(text, text)

    assert quote == text[: text.rindex(".", 0, 600) + 1]


@pytest.mark.parametrize(
    "template",
    ["> {}", ">{}", "   > {}", "\t> {}", "- > {}", "1. > {}", "> > {}", "**> {}**"],
)
async def test_every_quote_marker_is_verified(template):
    reply = f"Idea.\n{template.format(INVENTED)}\nMore.\r{template.format(PROMISE)}\nEnd."

    summary = await verify_reply(reply)

    assert summary.body == f"Idea.\n\nMore.\n\n> {PROMISE}\n\nEnd."


async def test_quote_wrapped_over_lines_becomes_one_line():
    summary = await verify_reply("> A lighthouse is a promise\n> that a town makes to strangers.")

    assert summary.body == f"> {PROMISE}"


async def test_distant_passages_on_adjacent_lines_become_separate_quotes():
    summary = await verify_reply(f"> {PROMISE}\n> {RECORD}")

    assert summary.body == f"> {PROMISE}\n\n> {RECORD}"


async def test_comparison_in_a_bullet_stays_text():
    summary = await verify_reply("- >50% of ships passed.")

    assert summary.body == r"- \>50% of ships passed."


async def test_code_fence_around_the_reply_is_removed():
    summary = await verify_reply(f"```markdown\nIdea.\n\n> {PROMISE}\n```")

    assert summary.body == f"Idea.\n\n> {PROMISE}"


@pytest.mark.parametrize("reply", TRANSLATED_REPLIES)
async def test_translation_is_omitted_from_the_body(reply):
    summary = await verify_reply(reply, output_language="fr")

    assert summary.body == f"> {PROMISE}\n\nFin."


@pytest.mark.parametrize("reply", TRANSLATED_REPLIES)
async def test_translation_is_attached_to_the_quote(reply):
    summary = await verify_reply(reply, output_language="fr")

    assert summary.quotes[0].translation == "Un phare est une promesse."


async def test_translation_of_a_dropped_quote_is_dropped():
    summary = await verify_reply(f"Idée.\n\n> {INVENTED}\n<translation>La mer.</translation>")

    assert summary.body == "Idée."
