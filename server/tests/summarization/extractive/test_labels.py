import pytest

from brefolio.summarization.extractive.analysis import analyze_text
from brefolio.summarization.extractive.labels import LabelPicker
from tests.summarization.support import create_request

SENTENCE = "Nobody doubted the strength of the tower."


def create_picker(text, **overrides):
    return LabelPicker(analyze_text(create_request(text, **overrides), text))


@pytest.mark.parametrize(
    ("language", "text", "expected"),
    [
        ("en", SENTENCE, "Strength of the tower"),
        ("en", "The bad news is that the brass lantern cracked.", "Brass lantern"),
        ("en", "A keeper reads the weather report at dawn.", "Weather report"),
        ("fr", "Il faut vérifier la réserve de pétrole chaque soir.", "Réserve de pétrole"),
        ("es", "Nadie limpiaba la lente del faro en invierno.", "Lente del faro"),
        ("de", "Sie begann mit der langen Reparatur des Turms.", "Reparatur des Turms"),
        ("it", "Nessuno puliva la lente del faro in inverno.", "Lente del faro"),
        ("pt", "Ninguém limpava a lente do farol no inverno.", "Lente do farol"),
        ("ja", "灯台は明るい。灯台は高い。", "灯台"),
    ],
)
def test_label_is_a_whole_noun_phrase(language, text, expected):
    assert create_picker(text, language=language).pick_label([0]) == expected


def test_heading_loses_its_number():
    picker = create_picker(f"Chapter 2. Storms\n\n{SENTENCE}", heading_offsets=(0,))

    assert picker.pick_label([0]) == "Storms"


@pytest.mark.parametrize("heading", ["Chapter 2", "Translated by a Friend", "Note: The Tower"])
def test_heading_that_names_no_subject_is_not_a_label(heading):
    picker = create_picker(f"{heading}\n\n{SENTENCE}", heading_offsets=(0,))

    assert picker.pick_label([0]) == "Strength of the tower"


def test_numbered_chapter_heading_is_not_a_label_inside_its_chapter():
    picker = create_picker(
        f"Chapter 2. Storms\n\n{SENTENCE}", heading_offsets=(0,), chapter_title="Chapter 2: Storms"
    )

    assert picker.pick_label([0]) == "Strength of the tower"
