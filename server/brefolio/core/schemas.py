"""Base class and field types shared by all API schemas."""

import re

from pydantic import BaseModel, BeforeValidator, ConfigDict
from pydantic.alias_generators import to_camel

# PostgreSQL text rejects NUL, and UTF-8 cannot encode a lone surrogate.
_UNSTORABLE_CHARACTERS = re.compile("[\x00\ud800-\udfff]")


def remove_unstorable_characters(text: str) -> str:
    return _UNSTORABLE_CHARACTERS.sub("", text)


def _clean_text_input(value: object) -> object:
    return remove_unstorable_characters(value) if isinstance(value, str) else value


STORABLE_TEXT = BeforeValidator(_clean_text_input)
"""Annotation for free-text request fields. List it last, so that it runs first."""


class ApiModel(BaseModel):
    """A model with snake_case attributes and camelCase JSON fields."""

    model_config = ConfigDict(
        alias_generator=to_camel,
        validate_by_name=True,
        serialize_by_alias=True,
        from_attributes=True,
        use_attribute_docstrings=True,
    )


class ResponseModel(ApiModel):
    """A response whose fields are always present, so generated client types require them."""

    model_config = ConfigDict(json_schema_serialization_defaults_required=True)
