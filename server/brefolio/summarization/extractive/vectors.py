"""TF-IDF vectors of sentences, stored as a sparse matrix in coordinate form."""

from collections.abc import Hashable, Iterable, Sequence
from itertools import chain

import numpy as np
from numpy.typing import NDArray

Scores = NDArray[np.float64]


class SentenceVectors:
    def __init__(self, terms_by_sentence: Sequence[Iterable[Hashable]]) -> None:
        self._sentence_count = len(terms_by_sentence)
        self._term_ids: dict[Hashable, int] = {}
        ids_by_sentence = [
            {self._term_ids.setdefault(term, len(self._term_ids)) for term in terms}
            for terms in terms_by_sentence
        ]
        self._rows = np.repeat(np.arange(self._sentence_count), list(map(len, ids_by_sentence)))
        self._columns = np.fromiter(chain.from_iterable(ids_by_sentence), dtype=np.int64)
        self._frequencies = np.bincount(self._columns, minlength=len(self._term_ids))
        self._inverse_frequencies = np.log1p(self._sentence_count / self._frequencies)
        weights = self._inverse_frequencies[self._columns]
        self._weights = weights / np.sqrt(self._sum_rows(weights**2))[self._rows]

    def compute_centrality(self) -> Scores:
        """Return each sentence's total cosine similarity with all other sentences."""
        centroid = np.bincount(self._columns, self._weights, minlength=len(self._term_ids))
        return self._sum_rows(self._weights * (centroid[self._columns] - self._weights))

    def compute_similarity(self, sentence_index: int) -> Scores:
        is_in_sentence = self._rows == sentence_index
        vector = np.zeros(len(self._term_ids))
        vector[self._columns[is_in_sentence]] = self._weights[is_in_sentence]
        return self._sum_rows(self._weights * vector[self._columns])

    def compute_overlap(self, terms: Iterable[Hashable]) -> Scores:
        """Return the weight that `terms` have in each sentence."""
        term_ids = [self._term_ids[term] for term in terms if term in self._term_ids]
        return self._sum_rows(self._weights * np.isin(self._columns, term_ids))

    def get_frequency(self, term: Hashable) -> int:
        """Return the number of sentences that contain `term`."""
        return int(self._frequencies[self._term_ids[term]]) if term in self._term_ids else 0

    def _sum_rows(self, values: Scores) -> Scores:
        sums = np.bincount(self._rows, values, minlength=self._sentence_count)
        return sums.astype(np.float64)
