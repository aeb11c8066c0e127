"""What a visitor with a public link receives. Nothing is stored, so unpublishing is immediate."""

import re
from functools import partial

from anyio import CapacityLimiter, to_thread
from fastapi import Response
from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.accounts.models import User
from brefolio.pages.rendering import NO_INDEX_HEADERS
from brefolio.publications.covers import get_cover_color
from brefolio.publications.labels import LABELS, get_label_language
from brefolio.publications.preview_image import draw_preview_image
from brefolio.publications.public_page import render_public_page
from brefolio.publications.service import SLUG_ALPHABET, SLUG_LENGTH
from brefolio.services import Services
from brefolio.summaries.models import Summary
from brefolio.summaries.queries import list_chapters

_SLUG_PATTERN = re.compile(f"[{SLUG_ALPHABET}]{{{SLUG_LENGTH}}}")

# A widely shared link must not take all the threads or cores from signed-in users.
_render_limiter = CapacityLimiter(2)


async def create_page_response(services: Services, slug: str) -> Response | None:
    async with services.database() as session:
        summary = await _find_published_summary(session, slug)
        if summary is None:
            return None
        chapters = await list_chapters(session, summary)
    return await to_thread.run_sync(
        render_public_page, services.settings, slug, summary, chapters, limiter=_render_limiter
    )


async def create_image_response(services: Services, slug: str) -> Response | None:
    async with services.database() as session:
        summary = await _find_published_summary(session, slug)
    if summary is None:
        return None
    draw_image = partial(
        draw_preview_image,
        title=summary.title,
        author=summary.author,
        color=get_cover_color(summary.id),
        label=LABELS[get_label_language(summary)]["summary"],
    )
    png_bytes = await to_thread.run_sync(draw_image, limiter=_render_limiter)
    return Response(png_bytes, headers=NO_INDEX_HEADERS, media_type="image/png")


async def _find_published_summary(session: AsyncSession, slug: str) -> Summary | None:
    if not _SLUG_PATTERN.fullmatch(slug):
        return None
    return await session.scalar(
        select(Summary).join(User).where(Summary.public_slug == slug, User.deleted_at.is_(None))
    )
