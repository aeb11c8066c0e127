from datetime import datetime
from uuid import UUID

from pydantic import Field

from brefolio.core.schemas import ApiModel
from brefolio.sources.file_types import FileKind


class AssetResponse(ApiModel):
    id: UUID
    kind: FileKind
    byte_count: int = Field(serialization_alias="bytes")
    mime: str
    file_name: str
    created_at: datetime
