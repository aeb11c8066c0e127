from itertools import pairwise

from hypothesis import given, settings
from hypothesis import strategies as st

from brefolio.core.limits import MAX_CHAPTER_COUNT, MAX_TITLE_LENGTH
from brefolio.sources.chapters import detect_chapters
from brefolio.sources.document import SourceKind
from brefolio.sources.extractors.plain_text import extract_plain_text

SENTENCE = "The ferry left at seven and turned north along the coast. "
HEADING_TEMPLATES = [
    "Chapter {}",
    "CHAPTER {}. FOG",
    "# Chapter {}",
    "## {}. Fog",
    "### Fog {}",
    "Book {}",
    "Letter {}",
    "{}",
]

bodies = st.integers(1, 60).map(lambda count: SENTENCE * count)
lines = st.one_of(
    bodies,
    st.builds(str.format, st.sampled_from(HEADING_TEMPLATES), st.integers(0, 4)),
    st.sampled_from(["Preface", "# Epilogue", "## Contents", "I", "II", "III", "THE END", "* * *"]),
    st.text(max_size=20),
)
documents = st.builds(
    lambda paragraphs, separator, kind: extract_plain_text(separator.join(paragraphs), kind),
    st.lists(lines, min_size=4, max_size=60),
    st.sampled_from(["\n", "\n\n"]),
    st.sampled_from([SourceKind.TEXT, SourceKind.BOOK, SourceKind.ARTICLE]),
).filter(lambda document: document.text)

deterministic_settings = settings(derandomize=True, database=None, deadline=None, max_examples=60)


@deterministic_settings
@given(documents)
def test_rows_are_contiguous_and_lose_no_body_text(document):
    rows = detect_chapters(document)

    assert all(row.end == next_row.start for row, next_row in pairwise(rows))
    assert rows[-1].end == len(document.text)
    assert SENTENCE.strip() not in document.text[: rows[0].start]


@deterministic_settings
@given(documents)
def test_every_row_has_a_title_and_text(document):
    for row in detect_chapters(document):
        assert 0 < len(row.title) <= MAX_TITLE_LENGTH
        assert document.text[row.start : row.end].strip()


@deterministic_settings
@given(st.lists(bodies, min_size=2, max_size=50), st.sampled_from(HEADING_TEMPLATES[:4]))
def test_every_numbered_chapter_starts_a_row_up_to_the_cap(chapter_bodies, template):
    chapters = [f"{template.format(n)}\n{body}" for n, body in enumerate(chapter_bodies, start=1)]

    rows = detect_chapters(extract_plain_text("\n".join(chapters), SourceKind.TEXT))

    assert len(rows) == min(len(chapters), MAX_CHAPTER_COUNT)
    assert rows[-1].covers_remainder == (len(chapters) > MAX_CHAPTER_COUNT)
