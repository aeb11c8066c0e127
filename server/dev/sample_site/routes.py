"""One route per kind of source. The texts are Markdown files in content/."""

from pathlib import Path

from fastapi import APIRouter, Request
from fastapi.responses import HTMLResponse, PlainTextResponse
from fastapi.templating import Jinja2Templates
from markdown_it import MarkdownIt
from pydantic import BaseModel

router = APIRouter(prefix="/dev/samples", include_in_schema=False)

_DIRECTORY = Path(__file__).parent
_templates = Jinja2Templates(_DIRECTORY / "templates")


class Sample(BaseModel):
    title: str
    path: str


_TITLES = {
    "book": "The Slow Garden",
    "blog": "Why You Forget What You Read",
    "encyclopedia": "Lighthouse",
    "shared-document": "Projet de bibliothèque de quartier",
    "login-wall": "A page that needs a sign-in",
}


@router.get("")
def list_samples() -> list[Sample]:
    return [Sample(title=title, path=f"{router.prefix}/{name}") for name, title in _TITLES.items()]


@router.get("/book")
def get_book(request: Request) -> HTMLResponse:
    return _render_page(request, "book")


@router.get("/blog")
def get_blog(request: Request) -> HTMLResponse:
    return _render_page(request, "blog")


@router.get("/encyclopedia")
def get_encyclopedia(request: Request) -> HTMLResponse:
    return _render_page(request, "encyclopedia")


@router.get("/shared-document")
def get_shared_document() -> PlainTextResponse:
    return PlainTextResponse(_read_markdown("shared-document"), media_type="text/markdown")


@router.get("/login-wall")
def get_login_wall(request: Request) -> HTMLResponse:
    return _templates.TemplateResponse(request, "login-wall.html", {"title": "Sign in"})


def _render_page(request: Request, name: str) -> HTMLResponse:
    context = {"title": _TITLES[name], "content": MarkdownIt().render(_read_markdown(name))}
    return _templates.TemplateResponse(request, f"{name}.html", context)


def _read_markdown(name: str) -> str:
    return (_DIRECTORY / "content" / f"{name}.md").read_text(encoding="utf-8")
