"""Finds the lines of a document that could start a chapter."""

import re
from collections import Counter
from dataclasses import dataclass

from brefolio.sources.chapters.lines import LINE, has_page_reference
from brefolio.sources.document import Document, Heading
from brefolio.sources.heading_labels import Label, LabelKind, parse_label
from brefolio.sources.number_words import fold_text
from brefolio.sources.prose import ends_sentence

_MAX_HEADING_LENGTH = 320
_MAX_UNIT_FREE_HEADING_LENGTH = 100
_MAX_SECTION_NAME_WORD_COUNT = 8
# Once in the table of contents and once in the body.
_MAX_HEADING_REPEAT_COUNT = 2
_SECTION_NAME = re.compile(
    r"(?:(?:the|an?|\w+['’]s|post) ?-?){0,2}"
    r"(?:preface|prefatory|prefacio|prefazione|prologue|prologo|prolog|proemio|foreword|vorwort"
    r"|vorrede|avant-propos|avertissement|advertencia|avis de|introduction|introductory"
    r"|introduccion|introducao|introduzione|einleitung|dedication|dedicace|dedicatoria"
    r"|to the reader|au lecteur|al lector|ao leitor|al lettore|epilogue|epilogo|epilog"
    r"|afterword|nachwort|postface|posfacio|postscript|conclusion|conclusione|conclusao"
    r"|appendix|appendice|apendice|anhang)\b"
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
    def label_text(self) -> str:
        return self.label.text if self.label else ""

    @property
    def ends_with_page_number(self) -> bool:
        return self.label is not None and self.label.title[-1:].isdigit()

    @property
    def has_known_unit(self) -> bool:
        return self.label is not None and self.label.has_known_unit

    @property
    def has_bare_number(self) -> bool:
        return self.label is not None and not self.label.unit

    @property
    def is_volume(self) -> bool:
        return self.label is not None and self.label.kind is LabelKind.VOLUME

    @property
    def is_named_section(self) -> bool:
        """True for a preface, an epilogue and the like."""
        return _SECTION_NAME.match(fold_text(self.text[:_MAX_UNIT_FREE_HEADING_LENGTH])) is not None

    @property
    def is_contents_heading(self) -> bool:
        return _CONTENTS_NAME.fullmatch(fold_text(self.text)) is not None


def find_markers(document: Document) -> list[Marker]:
    """Return the marked-up headings and the lines that read as headings, in text order."""
    markers = {}
    for line in LINE.finditer(document.text):
        if len(line[0]) <= _MAX_HEADING_LENGTH and (marker := _read_line(line)):
            markers[marker.start] = marker
    # Of several headings at one offset, the highest is written last.
    for heading in sorted(document.headings, key=lambda heading: -heading.level):
        markers[heading.offset] = _read_heading(document.text, heading)
    return sorted(markers.values(), key=lambda marker: marker.start)


def find_run_in_markers(text: str) -> list[Marker]:
    """Return the chapter labels that share a paragraph with their chapter's text."""
    return [
        Marker(line.start(), line.start() + len(label.text), label.text, None, None)
        for line in LINE.finditer(text)
        if (label := parse_label(line[0][:_MAX_HEADING_LENGTH]))
        and label.kind is LabelKind.CHAPTER
        and label.has_separator
        and ends_sentence(line[0])
    ]


def find_upper_case_markers(text: str) -> list[Marker]:
    """Return the lines in capitals that are neither quoted nor repeated, as a speaker's name is."""
    lines = [
        line
        for line in LINE.finditer(text)
        if len(line[0]) <= _MAX_UNIT_FREE_HEADING_LENGTH and line[0].isupper()
    ]
    counts = Counter(line[0] for line in lines)
    return [
        Marker(line.start(), line.end(), line[0], None, None)
        for line in lines
        if line[0][0].isalpha() and counts[line[0]] <= _MAX_HEADING_REPEAT_COUNT
    ]


def _read_line(line: re.Match[str]) -> Marker | None:
    text = line[0].rstrip()
    if has_page_reference(text):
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
