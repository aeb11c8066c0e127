import pytest

from brefolio.core.language import detect_language


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("The ferry leaves the harbour at seven every morning.", "en"),
        ("Le bac quitte le port à sept heures chaque matin.", "fr"),
        ("El barco sale del puerto a las siete cada mañana.", "es"),
        ("Die Fähre verlässt den Hafen jeden Morgen um sieben.", "de"),
        ("Il traghetto lascia il porto alle sette ogni mattina.", "it"),
        ("O barco sai do porto às sete horas todas as manhãs.", "pt"),
        ("De veerboot verlaat elke ochtend om zeven uur de haven.", "nl"),
        ("フェリーは毎朝七時に港を出ます。", "ja"),
    ],
)
def test_detects_the_language_of_a_sentence(text, expected):
    assert detect_language(text) == expected


@pytest.mark.parametrize("text", ["", "12 + 30", "ok", "Hello"])
def test_text_without_evidence_is_english(text):
    assert detect_language(text) == "en"


def test_front_matter_in_another_language_does_not_decide():
    text = (
        "This edition was prepared for the public. " * 40 + "Le bac quitte le port à l'aube. " * 900
    )

    assert detect_language(text) == "fr"
