"""Conventions of written text that both reading a source and summarizing it rely on."""

import re

SENTENCE_END_MARKS = ".!?…。！？।؟"

TEXT_SEPARATORS = ("\n\n", "\n", ". ", "。", " ")
"""Where a long text can be split, in order of preference."""

# Thai and Lao, kana, and CJK ideographs, as ranges of a character class.
UNSPACED_SCRIPTS = "\u0e01-\u0eff\u3041-\u30ff\u3400-\u9fff"

CLOCK_TIME = r"\d{1,2}:\d\d(?::\d\d)?(?:\s?[AaPp]\.?[Mm]\.?)?"
_DATE_AND_TIME = rf"(?:\d{{1,4}}[./-]\d\d?[./-]\d{{1,4}},? )?{CLOCK_TIME}"
MESSAGE_TIMESTAMP = re.compile(rf"(?:\[{_DATE_AND_TIME}\]|{_DATE_AND_TIME} -) (?=[^:\n]{{1,40}}: )")
"""What a chat export writes before the name of a message's sender."""
