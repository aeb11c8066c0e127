"""Recognizes the parts of a page that surround or interrupt an article."""

import re

from lxml.html import HtmlElement

from brefolio.sources.extractors.html.blocks import Block

_BOILERPLATE_TAGS = {"aside", "dialog", "figcaption", "footer", "nav"}
# Words of `class` and `id` values. Two-word entries match "sr-only" and "srOnly".
_BOILERPLATE_NAME = re.compile(
    r"\b(?:related|relatedposts|recommended|recommendations?|trending|popular|pagination"
    r"|share|sharing|sharedaddy|social|comments?|newsletter|subscribe|signup|cta"
    r"|promo|ads?|advert|advertisement|sponsored|cookies?|consent|popup|modal|tooltip|popover"
    r"|slideshow|carousel|headerlink"
    r"|caption|credits?|byline|bio|tags|breadcrumbs?|sidebar|footer|print|disclaimer|copyright"
    r"|screen reader|sr only|visually hidden)\b"
)
# These names describe the content or the layout, as in "tag-social" or "has-sidebar".
_DESCRIPTIVE_NAME_PREFIXES = ("tag-", "category-", "has-", "no-", "with-")
_WORD_BOUNDARY = re.compile(r"[-_]+|(?<=[a-z])(?=[A-Z])")
_HIDDEN_STYLE = re.compile(r"display: *none")
_MAX_LINK_SHARE = 0.7
_MAX_CALL_TO_ACTION_LENGTH = 300
_CALL_TO_ACTION = re.compile(
    r"\b(?:subscribe|sign up|abonnez-vous|inscrivez-vous|suscr[ií]b[ei]te|abonnieren sie|iscriviti"
    r"|inscreva-se|follow|suivez|s[ií]guenos|folgen sie|seguici|siga)\b.{0,80}"
    r"\b(?:newsletters?|facebook|instagram|twitter|telegram|whatsapp|youtube)\b",
    re.IGNORECASE,
)


def is_boilerplate_element(element: HtmlElement) -> bool:
    if element.tag in _BOILERPLATE_TAGS:
        return True
    if "hidden" in element.attrib or _HIDDEN_STYLE.search(element.get("style", "")):
        return True
    return bool(_BOILERPLATE_NAME.search(_get_name_words(element)))


def is_link_block(block: Block) -> bool:
    """Return True for a menu item, or a line such as "Read more: <link>"."""
    return not block.is_prose and block.link_length > _MAX_LINK_SHARE * len(block.text)


def is_call_to_action(block: Block) -> bool:
    """Return True for an invitation to join a newsletter or to follow an account."""
    return len(block.text) <= _MAX_CALL_TO_ACTION_LENGTH and bool(
        _CALL_TO_ACTION.search(block.text)
    )


def _get_name_words(element: HtmlElement) -> str:
    names = element.get("class", "").split()
    # The id of a heading or a section is often made from its title, as in "social-media".
    if element.tag in ("div", "ul", "ol", "form") and "section" not in names:
        names.append(element.get("id", ""))
    role_names = (name for name in names if not name.startswith(_DESCRIPTIVE_NAME_PREFIXES))
    return _WORD_BOUNDARY.sub(" ", " ".join(role_names)).lower()
