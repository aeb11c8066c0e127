import asyncio
from uuid import UUID

from brefolio.accounts.queries import lock_user
from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.core.rate_limits import RateCounter
from brefolio.core.reading_time import estimate_reading_minutes
from brefolio.previews.cache import read_preview, write_preview
from brefolio.previews.schemas import SourcePreview
from brefolio.services import Services
from brefolio.sources.chapters import detect_chapters
from brefolio.sources.document import Document
from brefolio.summarization.words import count_words

PREVIEW_TIMEOUT_SECONDS = 45


async def preview_source(services: Services, user_id: UUID, url: str) -> SourcePreview:
    counter = RateCounter("preview", services.settings.preview_limit_per_user, str(user_id))
    await services.rate_limiter.count_request(counter)
    document = await read_preview(services, user_id, url)
    if document is None:
        document = await _read_document(services, url)
        # Under the user's lock, so that an account deleted during the fetch gets no new data.
        async with services.database.begin() as session:
            await lock_user(session, user_id)
            await write_preview(services, user_id, url, document)
    return await asyncio.to_thread(_describe_document, url, document)


async def _read_document(services: Services, url: str) -> Document:
    try:
        async with asyncio.timeout(PREVIEW_TIMEOUT_SECONDS):
            return await services.url_reader.read_document(url)
    except TimeoutError:
        message = f"the preview took more than {PREVIEW_TIMEOUT_SECONDS} s"
        raise JobError(JobErrorCode.TIMEOUT, message) from None


def _describe_document(url: str, document: Document) -> SourcePreview:
    # By line, since one regex call on a whole book would hold the GIL and block the event loop.
    word_count = sum(map(count_words, document.text.splitlines()))
    return SourcePreview(
        url=url,
        title=document.title,
        author=document.author,
        site_name=document.site_name,
        source_kind=document.kind,
        language=document.language,
        character_count=len(document.text),
        reading_minutes=estimate_reading_minutes(word_count),
        chapter_count=len(detect_chapters(document)),
    )
