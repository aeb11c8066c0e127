import email
import email.policy

import pytest
from aiosmtpd.controller import Controller

from brefolio.accounts.models import UiLanguage
from brefolio.auth.mailer import CodeMail, SmtpMailer, SmtpSettings
from brefolio.auth.models import CodePurpose
from brefolio.core.errors import ApiError
from tests.ports import find_free_port


class Inbox:
    def __init__(self):
        self.messages = []

    async def handle_DATA(self, server, session, envelope):  # noqa: N802 - Named by aiosmtpd.
        self.messages.append(
            email.message_from_bytes(envelope.content, policy=email.policy.default)
        )
        return "250 OK"


@pytest.fixture
def smtp_server():
    controller = Controller(
        Inbox(), hostname="127.0.0.1", port=find_free_port(), enable_SMTPUTF8=False
    )
    controller.start()
    yield controller
    controller.stop()


async def send_code(port, language=UiLanguage.EN, security="none", recipient="reader@example.com"):
    settings = SmtpSettings(
        host="127.0.0.1", port=port, security=security, sender="Brefolio <codes@example.com>"
    )
    mail = CodeMail(
        recipient=recipient,
        code="482913",
        purpose=CodePurpose.SIGN_IN,
        language=language,
    )
    await SmtpMailer(settings).send_code(mail)


@pytest.mark.parametrize(
    ("language", "expected_subject"),
    [
        (UiLanguage.EN, "482913 is your Brefolio code"),
        (UiLanguage.FR, "482913 est votre code Brefolio"),
    ],
)
async def test_subject_is_in_requested_language(smtp_server, language, expected_subject):
    await send_code(smtp_server.port, language)

    assert smtp_server.handler.messages[0]["Subject"] == expected_subject


@pytest.mark.parametrize("part_type", ["plain", "html"])
async def test_each_part_has_code(smtp_server, part_type):
    await send_code(smtp_server.port)

    assert "482913" in smtp_server.handler.messages[0].get_body([part_type]).get_content()


async def test_internationalized_domain_needs_no_smtputf8(smtp_server):
    await send_code(smtp_server.port, recipient="reader@bücher.example.com")

    assert smtp_server.handler.messages[0]["To"] == "reader@xn--bcher-kva.example.com"


async def test_unreachable_server_raises_mail_unavailable():
    with pytest.raises(ApiError) as raised:
        await send_code(find_free_port())

    assert raised.value.code == "mail_unavailable"


async def test_starttls_never_falls_back_to_plain_text(smtp_server):
    with pytest.raises(ApiError):
        await send_code(smtp_server.port, security="starttls")

    assert smtp_server.handler.messages == []
