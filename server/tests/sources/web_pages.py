"""Builders of the small pages that the link tests serve."""

from urllib.parse import quote

from tests.sources.fake_web import TEXT, Reply


def create_prose(subject):
    """Return a paragraph that is long enough to be read, and that names `subject`."""
    return (
        f"The keeper of the {subject} wrote down the height of the water every morning. "
        "She did so for thirty years, in good weather and in bad, and nobody asked her why. "
        "When the engineers finally came, her notebooks were the only record that they could "
        f"trust, and the new wall of the {subject} was built to her figures."
    )


def create_article(subject):
    return Reply(
        f"<html><head><title>The {subject}</title></head><body><article><h1>The {subject}</h1>"
        f"<p>{create_prose(subject)}</p><p>{create_prose('harbor')}</p></article></body></html>"
    )


def create_parsoid_page(title, body, namespace=0):
    return Reply(
        f'<html><head><meta property="mw:pageNamespace" content="{namespace}">'
        f'<link rel="dc:isVersionOf" href="//wiki.example.com/wiki/{quote(title)}">'
        f'<title>{title}</title></head><body class="parsoid-body mw-parser-output">'
        f"<section>{body}</section></body></html>"
    )


def create_gutenberg_text(subject):
    return Reply(
        f"Title: The {subject}\n\n*** START OF THE PROJECT GUTENBERG EBOOK ***\n\n"
        f"{create_prose(subject)}\n\n*** END OF THE PROJECT GUTENBERG EBOOK ***\n\nLicence terms",
        TEXT,
    )
