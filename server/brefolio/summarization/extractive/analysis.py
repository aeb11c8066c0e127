"""The sentences of a text and their term vectors, from which everything else is computed."""

from dataclasses import dataclass
from itertools import dropwhile, pairwise

import Stemmer

from brefolio.summarization.extractive.segmentation import Sentence, segment_sentences
from brefolio.summarization.extractive.vectors import SentenceVectors
from brefolio.summarization.lexicon import Lexicon, get_lexicon
from brefolio.summarization.summarizer import SummaryRequest
from brefolio.summarization.words import WORD_PATTERN

# In a language without a stopword list, short words stand in for one.
_MAX_FUNCTION_WORD_LENGTH = 3
# In a language without a stemmer, a word's first letters stand in for its stem.
_FALLBACK_STEM_LENGTH = 6


@dataclass(frozen=True)
class TextAnalysis:
    sentences: list[Sentence]
    language: str
    lexicon: Lexicon
    stems: dict[str, str]
    """The stem of each word of the text that is not a stopword."""
    title_stems: set[str]
    stem_vectors: SentenceVectors
    bigram_vectors: SentenceVectors


def analyze_text(request: SummaryRequest, text: str) -> TextAnalysis:
    language = request.source_language
    lexicon = get_lexicon(language)
    sentences = segment_sentences(text, language, request.heading_offsets)
    title_words = WORD_PATTERN.findall((request.chapter_title or request.title).lower())
    if request.chapter_title:
        sentences = _skip_title_lines(sentences, title_words)
    headings = {sentence.heading for sentence in sentences if sentence.heading}
    vocabulary = {word for sentence in sentences for word in sentence.words}.union(
        title_words, WORD_PATTERN.findall(" ".join(headings).lower())
    )
    stems = _stem_words([word for word in vocabulary if _is_content_word(word, lexicon)], language)
    return TextAnalysis(
        sentences=sentences,
        language=language,
        lexicon=lexicon,
        stems=stems,
        title_stems={stems[word] for word in title_words if word in stems},
        stem_vectors=SentenceVectors(
            [[stems[word] for word in sentence.words if word in stems] for sentence in sentences]
        ),
        bigram_vectors=SentenceVectors(
            [
                (pair for pair in pairwise(sentence.words) if pair[0] in stems or pair[1] in stems)
                for sentence in sentences
            ]
        ),
    )


def _skip_title_lines(sentences: list[Sentence], title_words: list[str]) -> list[Sentence]:
    """In plain text, a chapter's title can be punctuated like a sentence."""
    title = f" {' '.join(title_words)} "
    body = dropwhile(lambda sentence: f" {' '.join(sentence.words)} " in title, sentences)
    return list(body) or sentences


def _is_content_word(word: str, lexicon: Lexicon) -> bool:
    is_unspaced_script = len(word) == 1 and word.isalpha() and not word.islower()
    if lexicon.stopwords:
        return len(word) > 1 and word not in lexicon.stopwords
    return len(word) > _MAX_FUNCTION_WORD_LENGTH or is_unspaced_script


def _stem_words(words: list[str], language: str) -> dict[str, str]:
    try:
        # A stemmer is not thread-safe, so each analysis has its own.
        stemmer = Stemmer.Stemmer(language, 0)
    except KeyError:
        return {word: word[:_FALLBACK_STEM_LENGTH] for word in words}
    return dict(zip(words, stemmer.stemWords(words), strict=True))
