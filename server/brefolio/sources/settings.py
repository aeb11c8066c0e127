"""Settings for reading links."""

from pydantic import Field, HttpUrl

from brefolio.core.settings import EnvironmentSettings


class SourceSettings(EnvironmentSettings):
    operator_contact: str = Field(pattern=r"^[!-~][ -~]*$")
    """An email address or URL, sent in the User-Agent header. Printable ASCII only."""

    gutenberg_mirror_url: HttpUrl = HttpUrl("https://gutenberg.pglaf.org")
    """A Project Gutenberg mirror that serves `cache/epub/`."""
