import pytest

from brefolio.sources.heading_labels import LabelKind, parse_label


@pytest.mark.parametrize(
    ("line", "number"),
    [
        ("Chapter 12", 12),
        ("CHAPTER XLIV.", 44),
        ("chapter iv", 4),
        ("Chapter Twenty-One", 21),
        ("Chapter the Third", 3),
        ("CHAPITRE PREMIER", 1),
        ("Chapitre vingt et unième", 21),
        ("Chapitre soixante-douze", 72),
        ("Capítulo treinta y dos", 32),
        ("Capítulo decimotercero", 13),
        ("Einundzwanzigstes Kapitel", 21),
        ("3. Kapitel", 3),
        ("Capitolo ventitreesimo", 23),
        ("CAPITULO DÉCIMO SÉTIMO", 17),
        ("CHAPTRE 4", 4),
        ("Vierundzwanzgstes Kapitel", 24),
        ("Book II, Chapter 3", 3),
        ("Chapter the Last", None),
    ],
)
def test_reads_the_number_of_a_chapter(line, number):
    label = parse_label(line)

    assert (label.kind, label.number) == (LabelKind.CHAPTER, number)


@pytest.mark.parametrize(
    ("line", "kind", "title"),
    [
        ("Chapter 2: Low Water", LabelKind.CHAPTER, "Low Water"),
        ("CHAPTER II--LOW WATER", LabelKind.CHAPTER, "LOW WATER"),
        ("Canto V", LabelKind.CHAPTER_SYNONYM, ""),
        ("THE FIRST BOOK", LabelKind.VOLUME, ""),
        ("Deuxième partie", LabelKind.VOLUME, ""),
        ("— IV —", LabelKind.ROMAN_NUMERAL, ""),
        ("3. Letter From Home", LabelKind.DIGITS, "Letter From Home"),
        ("Lesson 4. Knots", LabelKind.OTHER_UNIT, "Knots"),
    ],
)
def test_reads_kind_and_title(line, kind, title):
    label = parse_label(line)

    assert (label.kind, label.title) == (kind, title)


@pytest.mark.parametrize(
    "line",
    [
        "Chapter 3 explains the tides.",
        "Chapter 3, which follows",
        "I went home.",
        "2.1 Tides",
        "Figure 2",
    ],
)
def test_sentence_or_caption_has_no_label(line):
    assert parse_label(line) is None
