"""Finds the lines of a document that could start a chapter."""

import re
from dataclasses import dataclass

from brefolio.sources.document import Document, Heading
from brefolio.sources.heading_labels import Label, LabelKind, is_chapter_heading, parse_label
from brefolio.sources.number_words import fold_text
from brefolio.sources.prose import ends_sentence

MAX_HEADING_LENGTH = 320

_MAX_UNIT_FREE_HEADING_LENGTH = 100
_MAX_SECTION_NAME_WORD_COUNT = 8
_MIN_PROSE_LINE_LENGTH = 40
_LINE = re.compile(r"\S[^\n]*")
_PAGE_REFERENCE = re.compile(r"(?:\. ?\.|[…»|]|\bp(?:ag)?\.) ?(?:\d{1,4}|[ivx]{1,5})$")
_SECTION_NAME = re.compile(
    r"(?:(?:the|an?|\w+['’]s|post) ?-?){0,2}"
    r"(?:preface|prefatory|prefacio|prefazione|prologue|prologo|prolog|proemio|foreword|vorwort"
    r"|vorrede|avant-propos|avertissement|advertencia|avis de|introduction|introductory"
    r"|introduccion|introducao|introduzione|einleitung|dedication|dedicace|dedicatoria|to the reader"
    r"|au lecteur|al lector|ao leitor|al lettore|epilogue|epilogo|epilog|afterword|nachwort"
    r"|postface|posfacio|postscript|conclusion|conclusione|conclusao|appendix|appendice|apendice"
    r"|anhang)\b"
)
_CONTENTS_NAME = re.compile(
    r"(?:(?:table of )?contents|table des matieres|sommaire|indice|inhalt(?:sverzeichnis)?"
    r"|sumario|sommario|contenidos?)\W*"
)


@dataclass(frozen=True)
class Marker:
    start: int
    end: int
    """Where the heading's own text ends."""
    text: str
    label: Label | None
    level: int | None
    """The level of a heading that the source marked up. None for a line of plain text."""

    @property
    def number(self) -> int | None:
        return self.label.number if self.label else None

    @property
    def has_known_unit(self) -> bool:
        return self.label is not None and self.label.has_known_unit

    @property
    def is_volume(self) -> bool:
        return self.label is not None and self.label.kind is LabelKind.VOLUME

    @property
    def is_named_section(self) -> bool:
        """True for a preface, an epilogue and the like."""
        return _SECTION_NAME.match(fold_text(self.text[:60])) is not None

    @property
    def is_contents_heading(self) -> bool:
        return _CONTENTS_NAME.fullmatch(fold_text(self.text)) is not None


def find_markers(document: Document) -> list[Marker]:
    """Return the marked-up headings and the lines that read as headings, in text order."""
    markers = {}
    for line in _LINE.finditer(document.text):
        if len(line[0]) <= MAX_HEADING_LENGTH and (marker := _read_line(line)):
            markers[marker.start] = marker
    # Of several headings at one offset, the highest is written last.
    for heading in sorted(document.headings, key=lambda heading: -heading.level):
        markers[heading.offset] = _read_heading(document.text, heading)
    return sorted(markers.values(), key=lambda marker: marker.start)


def find_run_in_markers(text: str) -> list[Marker]:
    """Return the chapter labels that share a paragraph with their chapter's text."""
    return [
        Marker(line.start(), line.start() + len(label.text), label.text, None, None)
        for line in _LINE.finditer(text)
        if (label := parse_label(line[0][:MAX_HEADING_LENGTH]))
        and label.kind is LabelKind.CHAPTER
        and label.has_separator
        and ends_sentence(line[0])
    ]


def find_next_line(text: str, offset: int) -> re.Match[str] | None:
    return _LINE.search(text, offset)


def measure_prose(text: str, start: int, end: int) -> int:
    """Return the length of the running text in a range, without title page and contents lines."""
    return sum(
        len(line)
        for line in _LINE.findall(text, start, end)
        if len(line) >= _MIN_PROSE_LINE_LENGTH
        and not line.isupper()
        and not _PAGE_REFERENCE.search(line[-_MIN_PROSE_LINE_LENGTH:])
        and (ends_sentence(line) or not is_chapter_heading(line))
    )


def _read_line(line: re.Match[str]) -> Marker | None:
    text = line[0].rstrip()
    if _PAGE_REFERENCE.search(text):
        return None
    label = parse_label(text)
    if label and _is_plausible_label(label, text):
        return Marker(line.start(), line.end(), text, label, None)
    is_name = text.isupper() or text.count(" ") < (
        2 if ends_sentence(text) else _MAX_SECTION_NAME_WORD_COUNT
    )
    marker = Marker(line.start(), line.end(), text, None, None)
    return marker if is_name and not text[0].islower() and marker.is_named_section else None


def _is_plausible_label(label: Label, text: str) -> bool:
    if label.has_known_unit:
        return label.has_separator or text.isupper() or not text.endswith(".")
    if len(text) > _MAX_UNIT_FREE_HEADING_LENGTH or text[0].islower():
        return False
    return label.has_separator or text.isupper()


def _read_heading(text: str, heading: Heading) -> Marker:
    # The title of a PDF outline entry need not occur in the text.
    is_in_text = text.startswith(heading.title, heading.offset)
    end = heading.offset + (len(heading.title) if is_in_text else 0)
    return Marker(heading.offset, end, heading.title, parse_label(heading.title), heading.level)
