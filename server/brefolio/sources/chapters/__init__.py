"""Chapter detection."""

import re

from brefolio.core.limits import MAX_CHAPTER_COUNT
from brefolio.sources.document import ChapterSpan, Document


def detect_chapters(document: Document) -> list[ChapterSpan]:
    matches = re.finditer(r"(?m)^Chapter \d+.*", document.text)
    starts = [(h.offset, h.title) for h in document.headings] or [(m.start(), m[0]) for m in matches]
    if len(starts) < 2:
        return [ChapterSpan("Part 1", 0, len(document.text))]
    rows = starts[:MAX_CHAPTER_COUNT]
    ends = [offset for offset, _ in rows[1:]] + [len(document.text)]
    return [
        ChapterSpan(title, offset if index else 0, ends[index], index == 39 and len(starts) > 40)
        for index, (offset, title) in enumerate(rows)
    ]
