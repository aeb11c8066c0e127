"""Looks up a paragraph in a text that may split and space its paragraphs differently."""

import re

from brefolio.sources.extractors.html.blocks import Block

_WORD = re.compile(r"\w+")
_MIN_TRIGRAM_COUNT = 4
_MIN_TRIGRAM_SHARE = 0.7


class TextIndex:
    def __init__(self, blocks: list[Block]) -> None:
        paragraphs = [_WORD.findall(block.text) for block in blocks]
        self._paragraphs = {"".join(words) for words in paragraphs if words}
        self._trigrams = _collect_trigrams([word for words in paragraphs for word in words])

    def find_matches(self, blocks: list[Block]) -> list[Block]:
        return [block for block in blocks if self._has_words(_WORD.findall(block.text))]

    def _has_words(self, words: list[str]) -> bool:
        if "".join(words) in self._paragraphs:
            return True
        trigrams = _collect_trigrams(words)
        if len(trigrams) < _MIN_TRIGRAM_COUNT:
            return False
        return len(trigrams & self._trigrams) >= _MIN_TRIGRAM_SHARE * len(trigrams)


def _collect_trigrams(words: list[str]) -> set[tuple[str, str, str]]:
    return set(zip(words, words[1:], words[2:], strict=False))
