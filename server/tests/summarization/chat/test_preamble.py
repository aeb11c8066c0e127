import pytest

from brefolio.summarization.chat.preamble import PreambleFilter


def filter_deltas(deltas):
    preamble_filter = PreambleFilter()
    return "".join(map(preamble_filter.feed, deltas)) + preamble_filter.flush()


@pytest.mark.parametrize("split", [list, lambda text: [text]], ids=["characters", "whole"])
@pytest.mark.parametrize(
    "preamble",
    [
        "Here is the summary:\n\n",
        "Sure! Here's a concise summary of the text.\n",
        "Certainly!\n\nHere are the key points:\n",
        "Voici le résumé :\n\n",
        "¡Claro! Aquí tienes el resumen:\n",
        "## Zusammenfassung\n",
        "<think>\nHere is my plan:\n</think>\n**Summary:**\n",
    ],
)
def test_preamble_is_removed(split, preamble):
    assert filter_deltas(split(f"{preamble}The answer.")) == "The answer."


@pytest.mark.parametrize(
    "reply",
    [
        "Surely the keeper knew.\n\nHe left.",
        "Here is a town that keeps its word.\n",
        "Summary trials ended.",
    ],
)
def test_answer_that_resembles_a_preamble_is_kept(reply):
    assert filter_deltas(reply) == reply


def test_ordinary_opening_is_not_buffered():
    assert PreambleFilter().feed("The kee") == "The kee"
