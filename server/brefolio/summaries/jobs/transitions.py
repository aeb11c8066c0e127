"""The writes that every job makes: its start, its heartbeats and its completion.

Each is one prebuilt statement, where `change_attempt` needs six round trips.
"""

from uuid import UUID

from sqlalchemy import CTE, Executable, Integer, Update, bindparam, cast, select, update

from brefolio.accounts.models import User
from brefolio.core.database import AnyRow, fetch_row, get_current_time
from brefolio.services import Services
from brefolio.sources.document import Document
from brefolio.summaries.jobs.attempts import (
    IS_ACTIVE_ATTEMPT,
    OWNER_LOCK_QUERY,
    AttemptEndedError,
    get_job_id,
)
from brefolio.summaries.models import JsonObjects, Summary, SummarySource, SummaryStatus
from brefolio.summaries.stored_documents import restore_document

_NOW = bindparam("now", type_=Summary.heartbeat_at.type)
_LOCKED_OWNER = OWNER_LOCK_QUERY.with_only_columns(
    User.id,
    User.sync_version,
    (~User.lifetime & (User.free_remaining > 0)).label("is_chargeable"),
).cte("locked_owner")


def _build_summary_update(expected_status: SummaryStatus, **values: object) -> CTE:
    """The join makes PostgreSQL lock the owner before the summary, as every transaction does."""
    return (
        update(Summary)
        .where(IS_ACTIVE_ATTEMPT, Summary.status == expected_status)
        .where(Summary.user_id == _LOCKED_OWNER.c.id)
        .values(heartbeat_at=_NOW, sync_version=_LOCKED_OWNER.c.sync_version + 1, **values)
        .returning(Summary)
        .cte("updated_summary")
    )


def _build_owner_update(updated_summary: CTE) -> Update:
    return (
        update(User)
        .where(User.id == updated_summary.c.user_id)
        .values(sync_version=updated_summary.c.sync_version)
    )


def _build_start_statement() -> Executable:
    summary = _build_summary_update(SummaryStatus.QUEUED, status=SummaryStatus.RUNNING)
    return (
        select(summary, SummarySource.text, SummarySource.headings)
        .outerjoin(SummarySource, SummarySource.summary_id == summary.c.id)
        .add_cte(_build_owner_update(summary).cte("updated_owner"))
    )


def _build_completion_statement() -> Executable:
    summary = _build_summary_update(
        SummaryStatus.RUNNING,
        status=SummaryStatus.DONE,
        finished_at=_NOW,
        body=bindparam("new_body"),
        quotes=bindparam("new_quotes"),
        charged_free=_LOCKED_OWNER.c.is_chargeable,
    )
    charge = cast(summary.c.charged_free, Integer)
    owner_update = _build_owner_update(summary).values(free_remaining=User.free_remaining - charge)
    return select(summary.c.id).add_cte(owner_update.cte("updated_owner"))


_START_STATEMENT = _build_start_statement()
_COMPLETION_STATEMENT = _build_completion_statement()
_HEARTBEAT_STATEMENT = (
    update(Summary).where(IS_ACTIVE_ATTEMPT).values(heartbeat_at=_NOW).returning(Summary.id)
)


async def start_attempt(
    services: Services, summary_id: UUID, attempt: int
) -> tuple[Summary, Document | None]:
    """Mark a queued attempt as running. Return its summary and its document, if that is stored."""
    columns = (
        await _execute_for_attempt(services, _START_STATEMENT, summary_id, attempt)
    )._asdict()
    text, headings = columns.pop("text"), columns.pop("headings")
    summary = Summary(**columns)
    if text is None:
        return summary, None
    return summary, restore_document(summary, SummarySource(text=text, headings=headings))


async def record_heartbeat(services: Services, summary_id: UUID, attempt: int) -> None:
    await _execute_for_attempt(services, _HEARTBEAT_STATEMENT, summary_id, attempt)


async def complete_attempt(
    services: Services, summary_id: UUID, attempt: int, body: str | None, quotes: JsonObjects
) -> None:
    """The only place that charges a free summary, in the statement that sets `done`."""
    await _execute_for_attempt(
        services, _COMPLETION_STATEMENT, summary_id, attempt, new_body=body, new_quotes=quotes
    )


async def _execute_for_attempt(
    services: Services, statement: Executable, summary_id: UUID, attempt: int, **values: object
) -> AnyRow:
    parameters = {"summary_id": summary_id, "attempt_number": attempt, "now": get_current_time()}
    row = await fetch_row(services.autocommit_engine, statement, parameters | values)
    if row is None:
        raise AttemptEndedError(f"attempt {get_job_id(summary_id, attempt)} is not active")
    return row
