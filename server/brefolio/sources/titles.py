"""Document titles for sources whose metadata has none."""

import re
from pathlib import PurePosixPath

from brefolio.core.text_patterns import CLOCK_TIME, MESSAGE_TIMESTAMP
from brefolio.sources.document import Document
from brefolio.sources.heading_labels import parse_label
from brefolio.sources.prose import LIST_MARKER

UNTITLED = "…"

_MAX_TITLE_LINE_LENGTH = 100
_MAX_OPENING_LENGTH = 60
_MIN_CLAUSE_LENGTH = 24
_MAX_INSPECTED_LENGTH = 2_000
_MAX_TITLE_OFFSET = 500
_MAX_SALUTATION_LENGTH = 40
_MAX_HEADER_LINE_COUNT = 8
_GREETING = re.compile(
    r"(?:hi|hello|hey|dear|good (?:morning|afternoon|evening)|bonjour|bonsoir|salut|ch[eè]re?s?"
    r"|hola|buen[oa]s|(?:estimad|querid|prezad)[oa]s?|hallo|guten|sehr geehrter?|ciao|buongiorno"
    r"|gentil[ei]|olá|bom dia|boa (?:tarde|noite))\b",
    re.IGNORECASE,
)
_EMAIL_SUBJECT = re.compile(
    r"(?:Subject|Objet|Asunto|Betreff|Oggetto|Assunto) ?: (?i:(?:re|fwd?|tr|aw|wg|rv|enc|r|i) ?: )*"
    r"(.+)"
)
_SENDER_LINE = re.compile(rf".* {CLOCK_TIME}")
# The lookbehinds skip initials and abbreviations such as "Mrs.".
_SENTENCE_END = re.compile(r"(?:(?<=\w{5})\.|(?<=[a-zà-ÿ\d]{3})\.|[!?])(?=\s|$)|[。！？]")
_CLAUSE_END = re.compile(r"[,;:] | [—–(]")
_TRAILING_SHORT_WORDS = re.compile(r"(?: (?:[a-zà-ÿ]{1,3}|with|from|that|dans|pour|para)){1,4}$")
_PLACEHOLDER_TITLE = re.compile(
    r"microsoft (?:word|powerpoint)|untitled|sans titre|unbenannt|sin t[ií]tulo|senza titolo"
    r"|sem t[ií]tulo|(?:word )?do[ck]umento? ?\d*$|title$|slide \d|.*\.[a-z]{3,4}$|\S*_\S*$",
    re.IGNORECASE,
)


def is_meaningful_title(title: str) -> bool:
    """Return False for the placeholders and file names that editors write into metadata."""
    return any(map(str.isalpha, title)) and not _PLACEHOLDER_TITLE.match(title.strip())


def shorten_text(text: str, max_length: int) -> str:
    """Cut `text` at a word boundary and add an ellipsis if it exceeds `max_length`."""
    if len(text) <= max_length:
        return text
    opening = text[:max_length].rpartition(" ")[0] or text[: max_length - 1]
    return _TRAILING_SHORT_WORDS.sub("", opening).rstrip(" ,;:.—–-") + "…"


def derive_title(document: Document, file_name: str | None = None) -> str:
    """Use an email's subject or a title-like first line, else `file_name`, else the opening."""
    paragraphs = [
        paragraph
        for paragraph in document.text[:_MAX_INSPECTED_LENGTH].split("\n\n")
        if any(map(str.isalnum, paragraph))
    ]
    if not paragraphs:
        return document.text[:_MAX_OPENING_LENGTH].partition("\n")[0] or UNTITLED
    header_lines = paragraphs[:_MAX_HEADER_LINE_COUNT]
    if subject := next(filter(None, map(_EMAIL_SUBJECT.fullmatch, header_lines)), None):
        return shorten_text(subject[1], _MAX_TITLE_LINE_LENGTH)
    top_headings = [heading for heading in document.headings if heading.level == 1]
    if len(top_headings) == 1 and top_headings[0].offset < _MAX_TITLE_OFFSET:
        paragraphs.insert(0, top_headings[0].title)
    first_line = paragraphs[0]
    is_heading = any(heading.title == first_line for heading in document.headings)
    if not _is_numbering(first_line) and (is_heading or _is_title_line(first_line)):
        return shorten_text(first_line, _MAX_TITLE_LINE_LENGTH)
    file_title = " ".join(PurePosixPath(file_name or "").stem.replace("_", " ").split())
    if is_meaningful_title(file_title):
        return file_title
    contents = (_remove_prefix(paragraph) for paragraph in paragraphs)
    subjects = (text for text in contents if not (_is_numbering(text) or _is_preamble(text)))
    opening = _shorten_opening(next(subjects, first_line))
    return opening[:1].upper() + opening[1:] if opening.partition(" ")[0].islower() else opening


def _remove_prefix(line: str) -> str:
    """Remove a list marker, a salutation, or the time and the sender of a chat message."""
    salutation, separator, content = line.partition(", ")
    if separator and len(salutation) <= _MAX_SALUTATION_LENGTH and _GREETING.match(salutation):
        return content
    if timestamp := MESSAGE_TIMESTAMP.match(line):
        return line[timestamp.end() :].partition(": ")[2]
    marker = LIST_MARKER.match(line)
    return line[marker.end() :] if marker else line


def _is_title_line(line: str) -> bool:
    is_sentence = "。" in line or (line.endswith((".", ",", ";", ":")) and not line.isupper())
    is_content = is_sentence or _remove_prefix(line) != line
    return len(line) <= _MAX_TITLE_LINE_LENGTH and not (is_content or _is_preamble(line))


def _is_numbering(line: str) -> bool:
    """Return True for a chapter heading, which does not name the whole document."""
    label = parse_label(line) if len(line) <= _MAX_TITLE_LINE_LENGTH else None
    return label is not None and (not label.title or label.has_known_unit)


def _is_preamble(line: str) -> bool:
    """Return True for a salutation, a sender with a time, or a link, which name no subject."""
    if line.startswith(("http://", "https://")) and " " not in line:
        return True
    return len(line) <= _MAX_SALUTATION_LENGTH and bool(
        line.endswith(",") or _GREETING.match(line) or _SENDER_LINE.fullmatch(line)
    )


def _shorten_opening(paragraph: str) -> str:
    sentence = paragraph
    if sentence_end := _SENTENCE_END.search(paragraph):
        sentence = paragraph[: sentence_end.end()].rstrip(".。")
    if len(sentence) <= _MAX_OPENING_LENGTH:
        return sentence
    if clause_end := _CLAUSE_END.search(sentence, _MIN_CLAUSE_LENGTH, _MAX_OPENING_LENGTH):
        return sentence[: clause_end.start()].rstrip() + "…"
    return shorten_text(sentence, _MAX_OPENING_LENGTH)
