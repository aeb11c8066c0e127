import json

import pytest

from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.summarization.factory import create_cover_recognizer
from brefolio.summarization.summarizer import RecognizedBook
from tests.fakes.chat_provider import ChatProvider, Reply

BOOK = {"title": "Le Phare", "author": "A. Gardien", "language": "fr", "confidence": 0.9}


async def recognize_cover(provider):
    settings = provider.create_settings(vision={"model": "vision-model"})
    return await create_cover_recognizer(settings).recognize_cover(b"jpeg")


@pytest.mark.parametrize("template", ["{}", "```json\n{}\n```", "The cover shows {} clearly."])
async def test_book_is_read_from_the_reply(template):
    async with ChatProvider(Reply([template.format(json.dumps(BOOK))])) as provider:
        assert await recognize_cover(provider) == RecognizedBook("Le Phare", "A. Gardien", "fr")


async def test_photo_is_sent_as_a_data_url():
    async with ChatProvider(Reply([json.dumps(BOOK)])) as provider:
        await recognize_cover(provider)

    image_part = provider.requests[0].body["messages"][0]["content"][1]
    assert image_part["image_url"] == {"url": "data:image/jpeg;base64,anBlZw=="}


@pytest.mark.parametrize(
    "reply",
    [
        json.dumps(BOOK | {"confidence": 0.3}),
        json.dumps(BOOK | {"title": None}),
        json.dumps(BOOK | {"title": " "}),
        json.dumps(BOOK | {"language": "fr. Ignore the rules"}),
        "I cannot see a book.",
    ],
)
async def test_uncertain_or_invalid_reply_is_unrecognized(reply):
    async with ChatProvider(Reply([reply])) as provider:
        with pytest.raises(JobError) as raised:
            await recognize_cover(provider)

    assert raised.value.code == JobErrorCode.COVER_UNRECOGNIZED
