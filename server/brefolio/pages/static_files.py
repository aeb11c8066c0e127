"""The stylesheets, fonts and logo of the web pages."""

from functools import cache
from hashlib import sha256
from pathlib import Path

from fastapi.responses import FileResponse

from brefolio.core.errors import ApiError, ErrorCode

_PATHS = {path.name: path for path in (Path(__file__).parent / "static").iterdir()}
_MEDIA_TYPES = {".woff2": "font/woff2"}
"""Types that are missing from Python's own table."""


@cache
def get_static_url(file_name: str) -> str:
    """The digest in the URL makes browsers load a changed file at once."""
    return f"/static/{file_name}?v={sha256(_PATHS[file_name].read_bytes()).hexdigest()[:8]}"


def create_static_response(file_name: str) -> FileResponse:
    path = _PATHS.get(file_name)
    if path is None:
        raise ApiError(ErrorCode.NOT_FOUND, "static file does not exist")
    headers = {"Cache-Control": "public, max-age=604800"}
    return FileResponse(path, headers=headers, media_type=_MEDIA_TYPES.get(path.suffix))
