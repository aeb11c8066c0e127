"""How well a sentence reads when it is taken out of its text."""

import re

import numpy as np
from numpy.typing import NDArray

from brefolio.summarization.extractive.analysis import TextAnalysis
from brefolio.summarization.extractive.lines import has_sentence_end
from brefolio.summarization.extractive.segmentation import Sentence
from brefolio.summarization.lexicon import Lexicon

_MIN_USABLE_SHARE = 0.3
_MIN_WORD_COUNT = 6
_MAX_COMFORTABLE_WORD_COUNT = 45
_MIN_LETTER_SHARE = 0.7
_OPENING_WORD_COUNT = 3
_NON_PROSE = re.compile(r"https?:|www\.|\w@\w|©|[|{}=]|\bdoi:|\bISBN\b|\bpp?\. ?\d")
_CAPTION = re.compile(r"\W{0,2}\w+\.? ?(?:[\dIVX]{1,4}\b|:)")
_DIALOGUE = re.compile(r"^[\"“«„»‘'—–-]|[\"”»“’']$")
_QUOTATION_PAIRS = ("“”„", "«»", '"', "()")


def find_usable_sentences(analysis: TextAnalysis) -> NDArray[np.bool_]:
    """In a text that is mostly not sentences, such as a list or notes, everything is usable."""
    sentences = analysis.sentences
    expects_capital = sum(map(_starts_in_lowercase, sentences)) * 2 < len(sentences)
    mask = np.array(
        [
            _is_usable(sentence, analysis.lexicon, expects_capital=expects_capital)
            for sentence in sentences
        ]
    )
    word_counts = np.array([sentence.word_count for sentence in sentences])
    is_prose = word_counts[mask].sum() >= _MIN_USABLE_SHARE * word_counts.sum()
    return mask if is_prose else np.ones_like(mask)


def _is_usable(sentence: Sentence, lexicon: Lexicon, *, expects_capital: bool) -> bool:
    """Reject fragments, captions, credits, references and table rows."""
    text = sentence.text
    is_complete = sentence.is_message or has_sentence_end(text)
    if sentence.word_count < _MIN_WORD_COUNT or not sentence.words or not is_complete:
        return False
    if (
        (expects_capital and _starts_in_lowercase(sentence))
        or text[0] in ",;:.)(["
        or text.isupper()
    ):
        return False
    if sentence.words[0] in lexicon.captions and _CAPTION.match(text):
        return False
    letter_count = sum(len(word) for word in sentence.words if not word.isdigit())
    has_enough_letters = letter_count >= _MIN_LETTER_SHARE * (len(text) - text.count(" "))
    return has_enough_letters and not _NON_PROSE.search(text)


def _starts_in_lowercase(sentence: Sentence) -> bool:
    first_word = sentence.text.lstrip("\"“«„»‘'—–- ").partition(" ")[0]
    return first_word.islower() and first_word[0].isalpha()


def opens_with_pronoun(sentence: Sentence, lexicon: Lexicon) -> bool:
    """Detect "He left", "But he left" and "In this case", which need the previous sentence."""
    for word in sentence.words[:_OPENING_WORD_COUNT]:
        if word in lexicon.pronouns:
            return True
        is_function_word = word in lexicon.stopwords or word in lexicon.connectives
        if word in lexicon.determiners or not is_function_word:
            return False
    return False


def opens_with_connective(sentence: Sentence, lexicon: Lexicon) -> bool:
    """Detect "However" and "For example"."""
    first_word = sentence.words[0] if sentence.words else ""
    is_preposition = first_word in lexicon.stopwords and first_word not in lexicon.determiners
    return not lexicon.connectives.isdisjoint(sentence.words[: 2 if is_preposition else 1])


def compute_readability(sentence: Sentence, lexicon: Lexicon) -> float:
    """Return a factor from 0 to 1 that is lower for dialogue, questions, asides and long text."""
    text = sentence.text
    factor = min(1, _MAX_COMFORTABLE_WORD_COUNT / sentence.word_count)
    if _DIALOGUE.search(text):
        factor *= 0.6
    if "?" in text or "!" in text or text.endswith(("...", "…")):
        factor *= 0.5
    if not lexicon.speakers.isdisjoint(sentence.words):
        factor *= 0.8
    if not lexicon.captions.isdisjoint(sentence.words[-3:]):
        factor *= 0.7
    if has_unpaired_marks(text):
        factor *= 0.5
    return factor


def has_unpaired_marks(text: str) -> bool:
    return any(sum(map(text.count, marks)) % 2 for marks in _QUOTATION_PAIRS)
