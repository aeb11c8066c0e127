from datetime import datetime
from enum import StrEnum
from uuid import UUID, uuid4

from sqlalchemy import BigInteger, CheckConstraint, Index, exists, text
from sqlalchemy.orm import Mapped, column_property, mapped_column

from brefolio.core.database import Base, get_current_time
from brefolio.purchases.models import Purchase, PurchaseStatus

FREE_SUMMARY_COUNT = 3


class UiLanguage(StrEnum):
    FR = "fr"
    EN = "en"


class User(Base):
    __tablename__ = "users"
    __table_args__ = (
        # Partial, so that an address can sign up again while its old account awaits the purge.
        Index(None, "email", unique=True, postgresql_where=text("deleted_at IS NULL")),
        CheckConstraint("free_remaining >= 0", name="free_remaining"),
    )

    id: Mapped[UUID] = mapped_column(primary_key=True, default=uuid4)
    email: Mapped[str]
    ui_language: Mapped[UiLanguage]
    free_remaining: Mapped[int] = mapped_column(default=FREE_SUMMARY_COUNT)
    consented_provider: Mapped[str | None]
    """The AI provider that the user agreed to. A change of provider needs a new consent."""
    sync_version: Mapped[int] = mapped_column(BigInteger, default=0)
    created_at: Mapped[datetime] = mapped_column(default=get_current_time)
    deleted_at: Mapped[datetime | None]

    lifetime: Mapped[bool] = column_property(
        exists().where(Purchase.user_id == id, Purchase.status == PurchaseStatus.PAID),
        expire_on_flush=False,
    )

    def increment_sync_version(self) -> int:
        """Return the version for one change. The row must be locked with `lock_user`."""
        self.sync_version += 1
        return self.sync_version

    def has_consented_to(self, provider_name: str | None) -> bool:
        return provider_name is not None and self.consented_provider == provider_name

    def may_use_provider(self, provider_name: str | None) -> bool:
        return provider_name is None or self.has_consented_to(provider_name)
