"""Reading order of two-column pages."""

from itertools import groupby, pairwise

from brefolio.sources.extractors.pdf.lines import Line

# A column of prose fills most of its half of the page. A table column does not.
_MIN_COLUMN_WIDTH_SHARE = 0.33
_MIN_COLUMN_LINE_COUNT = 3


def order_columns(lines: list[Line]) -> list[Line]:
    """Put the left column first on a page that was drawn row by row, or right column first.

    Other pages keep their content order, which also serves layouts that geometry cannot resolve.
    """
    if not lines:
        return lines
    left, right = min(line.left for line in lines), max(line.right for line in lines)
    middle = (left + right) / 2

    def is_spanning(line: Line) -> bool:
        return line.left < middle - line.height and line.right > middle + line.height

    def is_on_right(line: Line) -> bool:
        return line.left + line.right > 2 * middle

    ordered_lines: list[Line] = []
    for is_spanning_band, group in groupby(lines, key=is_spanning):
        band = list(group)
        sides = [
            is_on_right(line)
            for line in band
            if line.width >= (right - left) * _MIN_COLUMN_WIDTH_SHARE
        ]
        if not is_spanning_band and _is_out_of_order(sides):
            band.sort(key=is_on_right)
        ordered_lines += band
    return ordered_lines


def _is_out_of_order(sides: list[bool]) -> bool:
    if min(sides.count(True), sides.count(False)) < _MIN_COLUMN_LINE_COUNT:
        return False
    switch_count = sum(side != next_side for side, next_side in pairwise(sides))
    return switch_count > _MIN_COLUMN_LINE_COUNT or (switch_count == 1 and sides[0])
