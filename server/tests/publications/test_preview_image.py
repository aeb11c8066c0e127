from io import BytesIO

import pytest
from PIL import Image

from brefolio.publications.preview_image import draw_preview_image
from tests.publications.builders import IMAGE_PATH, store_summary

RIGHT_MARGIN_BOX = (1130, 0, 1200, 280)
BOX_ABOVE_LOGO = (40, 465, 700, 498)


def draw_image(title, author=None):
    png_bytes = draw_preview_image(title=title, author=author, color="#1F6F5C", label="Summary")
    return Image.open(BytesIO(png_bytes))


async def test_image_is_an_uncached_png_of_1200_by_630(client, account):
    await store_summary(account)

    response = await client.get(IMAGE_PATH)

    image = Image.open(BytesIO(response.content))
    assert (image.format, image.size) == ("PNG", (1200, 630))
    assert response.headers["Cache-Control"] == "no-store"


@pytest.mark.parametrize("text", ["Éloge de l’été " * 13, "W" * 200], ids=["words", "one word"])
def test_long_text_stays_inside_its_area(text):
    image = draw_image(text, author=text)

    color_counts = [len(image.crop(box).getcolors()) for box in (RIGHT_MARGIN_BOX, BOX_ABOVE_LOGO)]
    assert color_counts == [1, 1]


@pytest.mark.parametrize(
    ("title", "equivalent_title"),
    [
        ("E\u0301te\u0301", "Été"),
        ("Tides 🌊", "Tides"),
        ("Tao Te Ching (道德經)", "Tao Te Ching"),
        ("吾輩は猫である 2", ""),
        ("Pourquoi\u202f?", "Pourquoi\u00a0?"),
    ],
)
def test_no_missing_glyph_is_drawn(title, equivalent_title):
    assert draw_image(title).tobytes() == draw_image(equivalent_title).tobytes()


@pytest.mark.parametrize("title", ["Été", "Война", "Ὀδύσσεια"])
def test_supported_script_is_not_replaced(title):
    assert draw_image(title).tobytes() != draw_image("").tobytes()
