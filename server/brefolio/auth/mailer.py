"""Sends one-time codes by e-mail."""

from dataclasses import dataclass
from email.message import EmailMessage
from email.utils import formatdate, make_msgid, parseaddr
from typing import Literal, Protocol

import aiosmtplib
import structlog
from email_validator import validate_email
from jinja2 import Environment, PackageLoader, StrictUndefined, select_autoescape
from pydantic import SecretStr
from pydantic_settings import SettingsConfigDict

from brefolio.accounts.models import UiLanguage
from brefolio.auth.mail_texts import MAIL_TEXTS
from brefolio.auth.models import CodePurpose
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.core.settings import EnvironmentSettings

SMTP_TIMEOUT_SECONDS = 10

logger = structlog.get_logger()
_templates = Environment(
    loader=PackageLoader("brefolio.auth"), autoescape=select_autoescape(), undefined=StrictUndefined
)


@dataclass(frozen=True, kw_only=True)
class CodeMail:
    recipient: str
    code: str
    purpose: CodePurpose
    language: UiLanguage


class Mailer(Protocol):
    async def send_code(self, mail: CodeMail) -> None:
        """Raises `ApiError` with `mail_unavailable`."""


class SmtpSettings(EnvironmentSettings):
    model_config = SettingsConfigDict(env_prefix="SMTP_")

    host: str
    port: int = 587
    security: Literal["starttls", "tls", "none"] = "starttls"
    username: str | None = None
    password: SecretStr | None = None
    sender: str


class SmtpMailer:
    def __init__(self, settings: SmtpSettings) -> None:
        self._settings = settings

    async def send_code(self, mail: CodeMail) -> None:
        settings = self._settings
        try:
            await aiosmtplib.send(
                _build_code_message(mail, settings.sender),
                hostname=settings.host,
                port=settings.port,
                username=settings.username,
                password=settings.password.get_secret_value() if settings.password else None,
                use_tls=settings.security == "tls",
                start_tls=settings.security == "starttls",
                timeout=SMTP_TIMEOUT_SECONDS,
            )
        except (aiosmtplib.SMTPException, OSError) as error:
            logger.exception("mail_not_sent")
            raise ApiError(ErrorCode.MAIL_UNAVAILABLE, "the SMTP delivery failed") from error


def _build_code_message(mail: CodeMail, sender: str) -> EmailMessage:
    text = MAIL_TEXTS[mail.purpose, mail.language]
    context = {"text": text, "code": mail.code, "language": mail.language}
    message = EmailMessage()
    message["From"] = sender
    message["To"] = _encode_address(mail.recipient)
    message["Subject"] = text.subject.format(code=mail.code)
    message["Date"] = formatdate()
    message["Message-ID"] = make_msgid(domain=parseaddr(sender)[1].rpartition("@")[2])
    message.set_content(_templates.get_template("code.txt").render(context))
    message.add_alternative(_templates.get_template("code.html").render(context), subtype="html")
    return message


def _encode_address(address: str) -> str:
    """Write an internationalized domain in ASCII, since many SMTP servers lack SMTPUTF8."""
    return validate_email(address, check_deliverability=False).ascii_email or address
