"""The type that every detection rule produces."""

from dataclasses import dataclass


@dataclass(frozen=True)
class Boundary:
    """The start of a row, which extends to the next boundary."""

    start: int
    title: str = ""
    """As written in the source."""
    label: str = ""
    """The numbering before the title, such as "Chapter 3"."""
    volume_label: str = ""
    """Set where numbering restarts, to tell rows with the same label apart."""
