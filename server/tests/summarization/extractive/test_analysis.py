from brefolio.summarization.extractive.analysis import analyze_text
from tests.summarization.support import create_request


def test_punctuated_chapter_title_is_not_a_sentence_of_the_chapter():
    text = "Chapter 2.\n\nOf the keeper and the lamp.\n\nThe keeper trims the lamp."
    request = create_request(text, chapter_title="Chapter 2: Of the keeper and the lamp")

    sentences = analyze_text(request, text).sentences

    assert [sentence.text for sentence in sentences] == ["The keeper trims the lamp."]
