import io

import pytest
from PIL import Image

from brefolio.sources.cover_photos import normalize_cover_photo
from tests.file_builders import CAMERA_MODEL, build_image
from tests.sources.refusals import capture_refusal


def open_normalized_photo(data):
    return Image.open(io.BytesIO(normalize_cover_photo(data)))


@pytest.mark.parametrize(("size", "expected"), [((1500, 3000), (512, 1024)), ((60, 90), (60, 90))])
def test_limits_the_longest_side(size, expected):
    assert open_normalized_photo(build_image(size)).size == expected


def test_rotates_the_photo_upright():
    assert open_normalized_photo(build_image((90, 60), orientation=6)).size == (60, 90)


def test_strips_metadata():
    assert CAMERA_MODEL.encode() not in normalize_cover_photo(build_image())


def test_transparent_png_becomes_a_white_jpeg():
    photo = open_normalized_photo(build_image(image_format="PNG", mode="RGBA", color=(0, 0, 0, 0)))

    assert (photo.format, photo.getpixel((0, 0))) == ("JPEG", (255, 255, 255))


def test_refuses_more_than_50_megapixels():
    data = build_image((7100, 7100), image_format="PNG", mode="1", color=0)

    assert capture_refusal(normalize_cover_photo, data) == ("file_unreadable", "too_large")


def test_refuses_a_truncated_photo():
    data = build_image((600, 900))[:2000]

    assert capture_refusal(normalize_cover_photo, data) == ("file_unreadable", "damaged")


def test_refuses_other_content():
    assert capture_refusal(normalize_cover_photo, b"text") == ("file_unreadable", "unsupported")
