"""Base class and field types shared by all API schemas."""

import re
from typing import Annotated

from pydantic import AfterValidator, BaseModel, ConfigDict
from pydantic.alias_generators import to_camel

# PostgreSQL text rejects NUL, and UTF-8 cannot encode a lone surrogate.
_UNSTORABLE_CHARACTERS = re.compile("[\x00\ud800-\udfff]")


def remove_unstorable_characters(text: str) -> str:
    return _UNSTORABLE_CHARACTERS.sub("", text)


StorableText = Annotated[str, AfterValidator(remove_unstorable_characters)]


class ApiModel(BaseModel):
    """A model with snake_case attributes and camelCase JSON fields."""

    model_config = ConfigDict(
        alias_generator=to_camel,
        validate_by_name=True,
        serialize_by_alias=True,
        from_attributes=True,
    )
