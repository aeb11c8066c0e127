from datetime import datetime
from enum import StrEnum
from uuid import UUID, uuid4

from sqlalchemy import ForeignKey, UniqueConstraint
from sqlalchemy.orm import Mapped, mapped_column

from brefolio.core.database import Base, get_current_time


class Store(StrEnum):
    APPLE = "apple"
    GOOGLE = "google"


class PurchaseStatus(StrEnum):
    PENDING = "pending"
    PAID = "paid"
    FAILED = "failed"
    REFUNDED = "refunded"


class Purchase(Base):
    """An accounting row. It outlives its account, so that a refunded receipt stays refused."""

    __tablename__ = "purchases"
    __table_args__ = (UniqueConstraint("store", "transaction_id"),)

    id: Mapped[UUID] = mapped_column(primary_key=True, default=uuid4)
    user_id: Mapped[UUID | None] = mapped_column(
        ForeignKey("users.id", ondelete="SET NULL"), index=True
    )
    store: Mapped[Store]
    transaction_id: Mapped[str | None]
    """Apple's original transaction id or Google's purchase token. None for a refused receipt."""
    environment: Mapped[str | None]
    amount_cents: Mapped[int | None]
    """None when the store does not report the price."""
    currency: Mapped[str | None]
    status: Mapped[PurchaseStatus]
    effective_at: Mapped[datetime | None]
    """When `status` took effect, according to the store. It orders reports that arrive late."""
    needs_acknowledgement: Mapped[bool] = mapped_column(default=False)
    created_at: Mapped[datetime] = mapped_column(default=get_current_time)
