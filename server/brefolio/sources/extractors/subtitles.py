"""Removes the cue times of subtitles and of video transcripts, which interrupt every sentence."""

import re

_MIN_CUE_COUNT = 4
_TIME = r"(?:\d{1,2}:)?\d{1,2}:\d\d"
# SubRip and WebVTT: an optional cue number, then the time range.
_SUBTITLE_CUE = re.compile(
    rf"^(?:\d{{1,5}}\n)?{_TIME}[.,]\d{{3}} --> {_TIME}[.,]\d{{3}}.*\n|\AWEBVTT.*\n", re.MULTILINE
)
_TRANSCRIPT_CUE = re.compile(rf"^{_TIME}\n", re.MULTILINE)
# A timetable also has times on lines of their own, but does not count seconds from zero.
_FIRST_MINUTE = re.compile(r"(?:0?0:){1,2}\d\d\n")


def remove_cue_times(lines: list[str]) -> list[str]:
    """Return the stripped `lines` of subtitles as one line, and any others unchanged."""
    # Every cue starts with a digit, except the WEBVTT header.
    if sum(line[:1].isdigit() for line in lines) < _MIN_CUE_COUNT - 1:
        return lines
    text = "\n".join(filter(None, lines))
    spoken_text, cue_count = _SUBTITLE_CUE.subn("", text)
    if cue_count == 0:
        first_cues = _TRANSCRIPT_CUE.findall(text)[:2]
        if all(map(_FIRST_MINUTE.fullmatch, first_cues)):
            spoken_text, cue_count = _TRANSCRIPT_CUE.subn("", text)
    return [spoken_text.replace("\n", " ")] if cue_count >= _MIN_CUE_COUNT else lines
