import pytest

from brefolio.summarization.extractive.boundaries import MAX_SENTENCE_CHARACTERS
from brefolio.summarization.extractive.segmentation import segment_sentences

OVERLONG_SENTENCES = [
    pytest.param("“" + "The lamp burns all night. " * 500 + "”", id="quoted"),
    pytest.param("lamp " * 3_000, id="unpunctuated"),
    pytest.param("x" * 12_000, id="unbroken"),
]


@pytest.mark.parametrize(
    ("language", "sentences"),
    [
        ("en", ["Dr. Gray met J. K. Hill at 3.5 miles.", '"Go!" he said.']),
        ("fr", ["M. Dupont garde le phare.", "Il voit M. de Lorme."]),
        ("es", ["El Sr. Gil y D. Juan llegaron.", "¿Quién los vio?"]),
        ("de", ["Der Turm entstand im 19. Jahrhundert.", "Es waren 12.", "Dann kam der Sturm."]),
        ("it", ["Il faro risale al 44 a.C. e resiste.", "Poi venne G. Rossi."]),
        ("pt", ["O Sr. Silva viu D. Pedro.", "Depois saiu."]),
        ("zh", ["海很大。", "夜很长。"]),
    ],
)
def test_sentences_are_split_at_their_ends(language, sentences):
    actual = segment_sentences(" ".join(sentences), language)

    assert [sentence.text for sentence in actual] == sentences


def test_wrapped_lines_are_joined():
    [sentence] = segment_sentences("The keeper wrote each night to\r\nMary about the lamp.", "en")

    assert sentence.text == "The keeper wrote each night to Mary about the lamp."


def test_list_items_are_separate_and_lose_their_markers():
    sentences = segment_sentences("- trim the lamp\n- wind the clock", "en")

    assert [sentence.text for sentence in sentences] == ["trim the lamp", "wind the clock"]


@pytest.mark.parametrize(("heading", "offsets"), [("The Lamp", ()), ("Why keep it?", (0,))])
def test_heading_labels_the_sentences_after_it(heading, offsets):
    [sentence] = segment_sentences(f"{heading}\n\nThe lamp burns all night.", "en", offsets)

    assert sentence.heading == heading


@pytest.mark.parametrize("text", OVERLONG_SENTENCES)
def test_overlong_sentence_is_split_to_the_length_limit(text):
    sentences = [sentence.text for sentence in segment_sentences(text, "en")]

    assert max(map(len, sentences)) <= MAX_SENTENCE_CHARACTERS


@pytest.mark.parametrize("text", OVERLONG_SENTENCES)
def test_overlong_sentence_keeps_every_character(text):
    sentences = [sentence.text for sentence in segment_sentences(text, "en")]

    assert "".join(sentences).replace(" ", "") == text.replace(" ", "")


def test_chat_message_is_a_sentence_without_its_timestamp():
    text = "[03/05/2026, 09:14] Crew: lamp is out\n\n03/05/2026, 09:15 - Pilot: On my way."

    sentences = segment_sentences(text, "en")

    assert [sentence.text for sentence in sentences] == ["Crew: lamp is out", "Pilot: On my way."]
