import pytest

from brefolio.sources.pasted_text import parse_pasted_text


def test_sets_kind_and_language():
    document = parse_pasted_text("Le bac quitte le port à sept heures chaque matin.")

    assert (document.kind, document.language) == ("text", "fr")


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("Tide Tables\n\nThe water rises twice a day.", "Tide Tables"),
        ("Draft of May.\n\n# **Tide** Tables\n\nThe water rises.", "Tide Tables"),
        ("The water rises twice a day. It falls twice too.", "The water rises twice a day"),
        ("Dear all,\n\nThe ferry is late again.", "The ferry is late again"),
        ("Chapter 1\nThe ferry is late again.", "The ferry is late again"),
        (
            "When the ferry finally left the harbour, most of the passengers had gone home.",
            "When the ferry finally left the harbour…",
        ),
        (
            "The harbour master published a revised timetable for the ferries of the north coast.",
            "The harbour master published a revised timetable…",
        ),
        ("Bonjour à tous !\nLe bac est en retard.", "Le bac est en retard"),
        ("Guten Tag,\nleider fällt die Fähre aus.", "Leider fällt die Fähre aus"),
        ("From: crew@example.com\nSubject: RE: Fwd: Late ferry\n\nIt is late.", "Late ferry"),
        ("[03/05/2026, 09:14] Crew: the ferry is late", "The ferry is late"),
        ("Crew 9:14 AM\nThe ferry is late.", "The ferry is late"),
        ("- Buy rope\n- Paint the hull", "Buy rope"),
        ("# Hello Harbour\nThe ferry is late.", "Hello Harbour"),
        ("海很大。夜很长", "海很大"),
        ("?", "?"),
    ],
)
def test_derives_a_short_title(text, expected):
    assert parse_pasted_text(text).title == expected


def test_title_of_text_without_spaces_is_bounded():
    assert len(parse_pasted_text("潮" * 500).title) == 60
