"""Renders a template with the headers that every web page needs."""

import secrets

from fastapi.responses import HTMLResponse
from jinja2 import ChoiceLoader, Environment, PackageLoader, StrictUndefined

from brefolio.accounts.models import UiLanguage
from brefolio.pages.static_files import get_static_url
from brefolio.pages.texts import load_texts

NO_INDEX_HEADERS = {"X-Robots-Tag": "noindex"}

_CONTENT_SECURITY_POLICY = (
    "default-src 'none'; style-src 'self' 'nonce-{nonce}'; font-src 'self'; img-src 'self'; "
    "form-action 'self'; base-uri 'none'; frame-ancestors 'none'"
)

_templates = Environment(
    loader=ChoiceLoader([PackageLoader("brefolio.pages"), PackageLoader("brefolio.publications")]),
    autoescape=True,
    undefined=StrictUndefined,
    trim_blocks=True,
    lstrip_blocks=True,
)
_templates.globals["get_static_url"] = get_static_url


def render_page(template_name: str, status_code: int = 200, **context: object) -> HTMLResponse:
    nonce = secrets.token_urlsafe()
    headers = {
        **NO_INDEX_HEADERS,
        "Content-Security-Policy": _CONTENT_SECURITY_POLICY.format(nonce=nonce),
        # A public link's address is what grants access to it.
        "Referrer-Policy": "no-referrer",
    }
    html = _templates.get_template(template_name).render(context, nonce=nonce)
    return HTMLResponse(html, status_code, headers)


def render_localized_page(
    template_name: str, language: UiLanguage, status_code: int = 200, **context: object
) -> HTMLResponse:
    """Render one of the pages that exist in each interface language."""
    texts = load_texts(language)
    return render_page(template_name, status_code, language=language, texts=texts, **context)
