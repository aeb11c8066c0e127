import pytest

from tests.html_queries import select_texts


async def get_statement(client, language):
    return await client.get("/privacy/statement", params={"language": language})


@pytest.mark.parametrize("language", ["en", "fr"])
async def test_page_and_api_have_the_same_statement(client, language):
    sections = (await get_statement(client, language)).json()["sections"]

    page = await client.get("/privacy", params={"language": language})

    paragraphs = [" ".join(text.split()) for section in sections for text in section["paragraphs"]]
    assert select_texts(page, "section h2") == [section["title"] for section in sections]
    assert select_texts(page, "section p") == paragraphs


@pytest.mark.parametrize("language", ["en", "fr"])
async def test_statement_names_provider_and_contact(client, summarizer, language):
    summarizer.provider_name = "Example AI"

    response = await get_statement(client, language)

    assert "Example AI" in response.text
    assert "operator@example.com" in response.text


async def test_statement_says_when_there_is_no_outside_provider(client):
    response = await get_statement(client, "en")

    assert "not sent to any outside AI provider" in response.text
