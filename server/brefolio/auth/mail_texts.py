from dataclasses import dataclass

from brefolio.accounts.models import UiLanguage
from brefolio.auth.models import CodePurpose


@dataclass(frozen=True)
class MailText:
    subject: str
    heading: str
    instructions: str
    notice: str


MAIL_TEXTS = {
    (CodePurpose.SIGN_IN, UiLanguage.EN): MailText(
        subject="{code} is your Brefolio code",
        heading="Your sign-in code",
        instructions="Enter this code in Brefolio. It works once, for 10 minutes.",
        notice="If you didn’t ask for it, ignore this message. Never share the code.",
    ),
    (CodePurpose.SIGN_IN, UiLanguage.FR): MailText(
        subject="{code} est votre code Brefolio",
        heading="Votre code de connexion",
        instructions="Saisissez ce code dans Brefolio. Il sert une seule fois, sous 10 minutes.",
        notice="Si vous n’avez rien demandé, ignorez ce message. Ne partagez jamais ce code.",
    ),
    (CodePurpose.DELETE_ACCOUNT, UiLanguage.EN): MailText(
        subject="{code} is the code to delete your Brefolio account",
        heading="Delete your account",
        instructions="This code deletes your account and its summaries. It works for 10 minutes.",
        notice="If you didn’t ask for it, ignore this message: nothing will be deleted.",
    ),
    (CodePurpose.DELETE_ACCOUNT, UiLanguage.FR): MailText(
        subject="{code} est le code pour supprimer votre compte Brefolio",
        heading="Supprimer votre compte",
        instructions="Ce code supprime votre compte et ses résumés. Il est valable 10 minutes.",
        notice="Si vous n’avez rien demandé, ignorez ce message\u00a0: rien ne sera supprimé.",
    ),
}
