from datetime import datetime
from uuid import UUID, uuid4

from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from brefolio.core.database import Base, get_current_time
from brefolio.sources.file_types import FileKind


class SourceAsset(Base):
    __tablename__ = "source_assets"

    id: Mapped[UUID] = mapped_column(primary_key=True, default=uuid4)
    user_id: Mapped[UUID] = mapped_column(ForeignKey("users.id", ondelete="CASCADE"), index=True)
    kind: Mapped[FileKind]
    storage_key: Mapped[str] = mapped_column(unique=True)
    byte_count: Mapped[int]
    mime: Mapped[str]
    file_name: Mapped[str]
    created_at: Mapped[datetime] = mapped_column(default=get_current_time)
