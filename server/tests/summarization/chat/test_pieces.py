import pytest

from brefolio.summarization.chat.pieces import estimate_token_count, split_into_pieces

MAX_TOKENS = 500
TEXTS = [
    pytest.param("The entry records a calm night.\n\n" * 600, id="prose"),
    pytest.param("灯塔" * 3_000, id="cjk"),
    pytest.param("x" * 9_000, id="unbroken"),
]


@pytest.mark.parametrize("text", TEXTS)
def test_pieces_fit_the_token_limit(text):
    pieces = split_into_pieces(text, MAX_TOKENS)

    assert max(map(estimate_token_count, pieces)) <= MAX_TOKENS


@pytest.mark.parametrize("text", TEXTS)
def test_concatenated_pieces_are_the_text(text):
    assert "".join(split_into_pieces(text, MAX_TOKENS)) == text
