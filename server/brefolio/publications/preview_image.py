"""Draws the image that messaging apps and social networks show for a public link."""

from functools import cache
from io import BytesIO
from pathlib import Path

from PIL import Image, ImageDraw, ImageFont

from brefolio.publications.typesetting import remove_unsupported_text, truncate_lines, wrap_text

IMAGE_SIZE = (1200, 630)

_MARGIN = 80
_TEXT_WIDTH = IMAGE_SIZE[0] - 2 * _MARGIN
_TITLE_TOP = 72
_TITLE_HEIGHT = 310
_TITLE_FONT_SIZES = (104, 84, 72, 60)
_LINE_HEIGHT_RATIO = 1.22
_LOGO_SIZE = 64
_LOGO_TOP = IMAGE_SIZE[1] - 64 - _LOGO_SIZE
# Pillow does not antialias shapes, so they are drawn larger and then reduced.
_SUPERSAMPLING = 3

_FONT_DIRECTORY = Path(__file__).parent / "fonts"
_SERIF_FONT = _FONT_DIRECTORY / "Literata-SemiBold.ttf"
_SANS_FONT = _FONT_DIRECTORY / "Inter-Regular.ttf"
_SECONDARY_TEXT_COLOR = "#EEF0F4"


def draw_preview_image(*, title: str, author: str | None, color: str, label: str) -> bytes:
    """Return a PNG. `label` says "Summary", and replaces a title that the font cannot render."""
    image = Image.new("RGB", IMAGE_SIZE, color)
    decoration = _draw_decoration()
    image.paste(decoration, mask=decoration)
    draw = ImageDraw.Draw(image)

    # Fonts are loaded for each image, because FreeType faces must not be shared between threads.
    brand_font = ImageFont.truetype(_SERIF_FONT, 40)
    caption_font = ImageFont.truetype(_SANS_FONT, 38)
    supported_title = remove_unsupported_text(title, brand_font)
    title_bottom = _draw_title(draw, supported_title or label)
    author_lines = wrap_text(
        remove_unsupported_text(author or "", caption_font), caption_font, _TEXT_WIDTH
    )
    for line in truncate_lines(author_lines, 1, caption_font, _TEXT_WIDTH):
        draw.text((_MARGIN, title_bottom + 20), line, _SECONDARY_TEXT_COLOR, caption_font)

    footer_middle = _LOGO_TOP + _LOGO_SIZE // 2
    draw.text((_MARGIN + _LOGO_SIZE + 20, footer_middle), "Brefolio", "white", brand_font, "lm")
    if supported_title:
        position = (_MARGIN + _TEXT_WIDTH, footer_middle)
        draw.text(position, label, "white", caption_font.font_variant(size=32), "rm")

    output = BytesIO()
    image.save(output, "PNG", compress_level=3)
    return output.getvalue()


def _draw_title(draw: ImageDraw.ImageDraw, title: str) -> int:
    """Use the largest font size at which `title` fits, and return the y coordinate below it."""
    for font_size in _TITLE_FONT_SIZES:
        font = ImageFont.truetype(_SERIF_FONT, font_size)
        line_height = round(font_size * _LINE_HEIGHT_RATIO)
        max_line_count = _TITLE_HEIGHT // line_height
        lines = wrap_text(title, font, _TEXT_WIDTH)
        has_broken_word = " ".join(lines) != title
        if len(lines) <= max_line_count and not has_broken_word:
            break
    lines = truncate_lines(lines, max_line_count, font, _TEXT_WIDTH)
    for index, line in enumerate(lines):
        baseline = _TITLE_TOP + index * line_height + font_size
        draw.text((_MARGIN, baseline), line, "white", font, "ls")
    return _TITLE_TOP + len(lines) * line_height


@cache
def _draw_decoration() -> Image.Image:
    """The spine and highlight of the app's book covers, and the logo, on a transparent layer."""
    width, height = (length * _SUPERSAMPLING for length in IMAGE_SIZE)
    layer = Image.new("RGBA", (width, height))
    draw = ImageDraw.Draw(layer)
    draw.rectangle((0, 0, 0.022 * width, height), (0, 0, 0, 51))
    draw.circle((0.92 * width, 1.02 * height), 0.54 * height, (255, 255, 255, 28))
    decoration = layer.reduce(_SUPERSAMPLING)
    decoration.alpha_composite(_draw_logo(), (_MARGIN, _LOGO_TOP))
    return decoration


def _draw_logo() -> Image.Image:
    """The shapes of logo.svg at twice its scale, since Pillow cannot read SVG."""
    logo = Image.new("RGBA", (192, 192))
    draw = ImageDraw.Draw(logo)
    draw.rounded_rectangle((0, 0, 191, 191), 52, "#4F46E5")
    draw.rounded_rectangle((48, 52, 144, 70), 9, "#A7A3F2")
    draw.rounded_rectangle((48, 87, 118, 105), 9, "#D8D6F9")
    draw.rounded_rectangle((48, 122, 88, 140), 9, "white")
    draw.circle((108, 131), 10, "#FCD34D")
    return logo.resize((_LOGO_SIZE, _LOGO_SIZE), Image.Resampling.LANCZOS)
