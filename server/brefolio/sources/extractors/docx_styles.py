"""Resolves the role of a DOCX paragraph from its style, whatever the language of Word."""

import re

from lxml import etree

TITLE_LEVEL = 0

_BODY_OUTLINE_LEVEL = 9
_MAX_INHERITANCE_DEPTH = 10
# Word stores built-in names in English. Other editors store the translated name.
_HEADING_NAME = re.compile(r"(?:heading|titre|t[ií]tulo|überschrift|titolo) ?([1-9])")
_CONTENTS_NAME = re.compile(r"(?:toc|contents) ?(?:[1-9]|heading)")


def get_attribute(element: etree._Element | None, name: str = "val") -> str | None:
    """Read an attribute in the element's namespace, which differs in Strict Open XML."""
    if element is None:
        return None
    return element.get(f"{{{etree.QName(element).namespace}}}{name}")


class ParagraphStyles:
    def __init__(self, styles_root: etree._Element | None) -> None:
        styles = [] if styles_root is None else styles_root.findall("{*}style")
        self._styles = {get_attribute(style, "styleId"): style for style in styles}

    def get_heading_level(self, paragraph: etree._Element) -> int | None:
        """Return 1 to 9 for a heading, `TITLE_LEVEL` for the title, and None for body text."""
        element = paragraph
        style_id = _get_style_id(paragraph)
        for _ in range(_MAX_INHERITANCE_DEPTH):
            outline_level = get_attribute(element.find("{*}pPr/{*}outlineLvl"))
            if outline_level and outline_level.isdecimal():
                return int(outline_level) + 1 if int(outline_level) < _BODY_OUTLINE_LEVEL else None
            if style_id is None:
                break
            name = self._get_name(style_id)
            if name == "title":
                return TITLE_LEVEL
            if heading_name := _HEADING_NAME.fullmatch(name):
                return int(heading_name[1])
            if name == "subtitle" or style_id not in self._styles:
                break
            element = self._styles[style_id]
            style_id = get_attribute(element.find("{*}basedOn"))
        return None

    def is_contents_entry(self, paragraph: etree._Element) -> bool:
        style_id = _get_style_id(paragraph)
        return style_id is not None and bool(_CONTENTS_NAME.fullmatch(self._get_name(style_id)))

    def _get_name(self, style_id: str) -> str:
        style = self._styles.get(style_id)
        name = None if style is None else get_attribute(style.find("{*}name"))
        return (name or style_id).lower()


def _get_style_id(paragraph: etree._Element) -> str | None:
    return get_attribute(paragraph.find("{*}pPr/{*}pStyle"))
