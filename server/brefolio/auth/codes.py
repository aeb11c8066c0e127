"""One-time e-mail codes. Nothing here reads accounts, so no response reveals that one exists."""

import asyncio
import secrets
from datetime import timedelta

from argon2 import PasswordHasher
from argon2.exceptions import VerifyMismatchError
from sqlalchemy import delete, update
from sqlalchemy.dialects.postgresql import insert

from brefolio.accounts.models import UiLanguage
from brefolio.auth.mailer import CodeMail
from brefolio.auth.models import CodePurpose, EmailCode
from brefolio.core.database import get_current_time
from brefolio.core.digests import compute_digest
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.core.rate_limits import RateCounter
from brefolio.services import Services

CODE_LIFETIME = timedelta(minutes=10)
MAX_CODE_ATTEMPTS = 5

# OWASP's minimum Argon2id parameters. The defaults take 64 MiB and four threads for each request.
_hasher = PasswordHasher(time_cost=2, memory_cost=19 * 1024, parallelism=1)


async def send_code(
    services: Services, email: str, purpose: CodePurpose, language: UiLanguage, client_ip: str
) -> None:
    """Send a new code, which replaces the previous one for `email` and `purpose`."""
    await count_sign_in_request(services, "code_request_by_ip", client_ip)
    await services.rate_limiter.count_request(_get_request_counter(services, email))

    code = f"{secrets.randbelow(1_000_000):06d}"
    values = {
        "code_hash": await asyncio.to_thread(_hasher.hash, code),
        "ui_language": language,
        "attempt_count": 0,
        "expires_at": get_current_time() + CODE_LIFETIME,
    }
    async with services.database.begin() as session:
        await session.execute(
            insert(EmailCode)
            .values(
                email_digest=compute_digest(services.settings, email), purpose=purpose, **values
            )
            .on_conflict_do_update(constraint="pk_email_codes", set_=values)
        )
    await services.mailer.send_code(
        CodeMail(recipient=email, code=code, purpose=purpose, language=language)
    )


async def consume_code(
    services: Services, email: str, purpose: CodePurpose, code: str, client_ip: str
) -> UiLanguage:
    """Check and invalidate a code. Return the language in which it was requested."""
    # Attempts are counted before the check, so that parallel guesses cannot exceed the limits.
    await count_sign_in_request(services, "code_attempt_by_ip", client_ip)
    await services.rate_limiter.count_request(_get_attempt_counter(services, email))
    stored_code = await _count_code_attempt(services, email, purpose)

    try:
        await asyncio.to_thread(_hasher.verify, stored_code.code_hash, code)
    except VerifyMismatchError:
        raise ApiError(ErrorCode.CODE_INVALID, "code does not match") from None

    async with services.database.begin() as session:
        language = await session.scalar(
            delete(EmailCode)
            .where(
                EmailCode.email_digest == stored_code.email_digest,
                EmailCode.code_hash == stored_code.code_hash,
            )
            .returning(EmailCode.ui_language)
        )
    if language is None:
        raise ApiError(ErrorCode.CODE_EXPIRED, "code was used or replaced by another request")
    await services.rate_limiter.reset_counter(_get_attempt_counter(services, email))
    await services.rate_limiter.reset_counter(_get_request_counter(services, email))
    return language


async def count_sign_in_request(services: Services, counter_name: str, client_ip: str) -> None:
    counter = RateCounter(counter_name, services.settings.sign_in_limit_per_ip, client_ip)
    await services.rate_limiter.count_request(counter)


async def delete_expired_codes(services: Services) -> None:
    async with services.database.begin() as session:
        await session.execute(delete(EmailCode).where(EmailCode.expires_at < get_current_time()))


async def _count_code_attempt(services: Services, email: str, purpose: CodePurpose) -> EmailCode:
    async with services.database.begin() as session:
        stored_code = await session.scalar(
            update(EmailCode)
            .where(
                EmailCode.email_digest == compute_digest(services.settings, email),
                EmailCode.purpose == purpose,
                EmailCode.expires_at > get_current_time(),
                EmailCode.attempt_count < MAX_CODE_ATTEMPTS,
            )
            .values(attempt_count=EmailCode.attempt_count + 1)
            .returning(EmailCode)
        )
    if stored_code is None:
        raise ApiError(ErrorCode.CODE_EXPIRED, "no usable code for this email; request a new one")
    return stored_code


def _get_request_counter(services: Services, email: str) -> RateCounter:
    return RateCounter("code_request", services.settings.code_request_limit_per_email, email)


def _get_attempt_counter(services: Services, email: str) -> RateCounter:
    return RateCounter("code_attempt", services.settings.code_attempt_limit_per_email, email)
