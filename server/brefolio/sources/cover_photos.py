"""Normalization of book cover photos."""

import io
import struct

from PIL import Image, ImageOps, UnidentifiedImageError

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason

MAX_PIXEL_COUNT = 50_000_000
MAX_SIDE_LENGTH = 1024

_INPUT_FORMATS = ("JPEG", "PNG", "WEBP", "GIF")
_JPEG_QUALITY = 85
# Pillow has no common exception type for invalid pixel data and invalid EXIF data.
_DECODING_ERRORS = (OSError, SyntaxError, ValueError, IndexError, TypeError, struct.error)


def normalize_cover_photo(data: bytes) -> bytes:
    """Return an upright JPEG without metadata whose longest side is at most `MAX_SIDE_LENGTH`."""
    try:
        with Image.open(io.BytesIO(data), formats=_INPUT_FORMATS) as photo:
            if photo.width * photo.height > MAX_PIXEL_COUNT:
                raise _create_size_error()
            return _encode_jpeg(_resize_upright(photo))
    except Image.DecompressionBombError as error:
        raise _create_size_error() from error
    except UnidentifiedImageError as error:
        raise JobError(
            JobErrorCode.FILE_UNREADABLE,
            f"Image format is not one of {_INPUT_FORMATS}",
            JobErrorReason.UNSUPPORTED,
        ) from error
    except _DECODING_ERRORS as error:
        raise JobError(
            JobErrorCode.FILE_UNREADABLE, "Image data is invalid", JobErrorReason.DAMAGED
        ) from error


def _create_size_error() -> JobError:
    return JobError(
        JobErrorCode.FILE_UNREADABLE,
        f"Image exceeds MAX_PIXEL_COUNT={MAX_PIXEL_COUNT}",
        JobErrorReason.TOO_LARGE,
    )


def _resize_upright(photo: Image.Image) -> Image.Image:
    size = (MAX_SIDE_LENGTH, MAX_SIDE_LENGTH)
    # Lets the JPEG decoder scale down while it decodes.
    photo.draft("RGB", size)
    resized_photo = ImageOps.exif_transpose(photo).convert("RGBA")
    resized_photo.thumbnail(size, Image.Resampling.LANCZOS)
    return resized_photo


def _encode_jpeg(photo: Image.Image) -> bytes:
    # A new image has no metadata to inherit, and gives transparent pixels a white background.
    canvas = Image.new("RGB", photo.size, "white")
    canvas.paste(photo, mask=photo)
    output = io.BytesIO()
    canvas.save(output, "JPEG", quality=_JPEG_QUALITY)
    return output.getvalue()
