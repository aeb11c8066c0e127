import pytest

from brefolio.core.job_errors import JobErrorReason
from tests.sources.extractors.html.pages import (
    PARAGRAPHS,
    extract_paragraphs,
    get_refusal_reason,
    render_page,
    render_paragraphs,
)

# Long enough that only a wall rule, not the minimum length, can refuse the page.
SHORT_TEXT = render_paragraphs(PARAGRAPHS[:2])
LONG_TEXT = render_paragraphs(
    [f"Year {year}. {paragraph}" for year in range(2001, 2009) for paragraph in PARAGRAPHS]
)
LOGIN_FORM = '<form><input name="user"><input type="password"></form>'
PAID_DECLARATION = '<script type="application/ld+json">{"isAccessibleForFree": false}</script>'
PUBLICATION_DATE = '<meta property="article:published_time" content="2024-03-02">'
NOTICES_BY_REASON = {
    JobErrorReason.BLOCKED: [
        "Please confirm that you are not a robot.",
        "Confirmez que vous n’êtes pas un robot.",
        "Confirma que no eres un robot.",
        "Bestätigen Sie, dass Sie kein Roboter sind.",
        "Conferma che non sei un robot.",
        "Confirme que você não é um robô.",
        "We and our 84 partners store data on your device.",
        "Nous utilisons des cookies pour mesurer l’audience.",
        "Utilizamos cookies propias y de terceros.",
        "Wir verwenden Cookies für Werbung.",
        "Utilizziamo i cookie per la pubblicità.",
        "Nós e os nossos parceiros guardamos dados.",
    ],
    JobErrorReason.NOT_FOUND: [
        "The page that you requested does not exist.",
        "Cette page est introuvable.",
        "La página que buscas no existe.",
        "Die Seite wurde nicht gefunden.",
        "La pagina non è stata trovata.",
        "A página não foi encontrada.",
    ],
    JobErrorReason.LOGIN_REQUIRED: [
        "Sign in to view this post.",
        "Vous devez être connecté.",
        "Inicia sesión para continuar.",
        "Sie müssen angemeldet sein.",
        "Accedi per continuare.",
        "Faça login para continuar.",
    ],
    JobErrorReason.TOO_SHORT: [
        "Please enable JavaScript.",
        "Veuillez activer JavaScript.",
        "Activa JavaScript en tu navegador.",
        "Bitte aktivieren Sie JavaScript.",
        "Abilita JavaScript nel browser.",
        "Ative o JavaScript.",
    ],
}


@pytest.mark.parametrize(
    ("notice", "expected_reason"),
    [(notice, reason) for reason, notices in NOTICES_BY_REASON.items() for notice in notices],
)
def test_notice_is_refused_with_its_reason(notice, expected_reason):
    markup = render_page(f"<main><p>{notice}</p>{SHORT_TEXT}</main>")

    assert get_refusal_reason(markup) is expected_reason


@pytest.mark.parametrize("notice", [notices[0] for notices in NOTICES_BY_REASON.values()])
def test_long_article_that_quotes_a_notice_is_accepted(notice):
    assert notice in extract_paragraphs(render_page(f"<main><p>{notice}</p>{LONG_TEXT}</main>"))


@pytest.mark.parametrize(
    ("title", "form", "expected_reason"),
    [
        ("Just a moment...", "", JobErrorReason.BLOCKED),
        ("Page not found | Hive Notes", "", JobErrorReason.NOT_FOUND),
        ("404 - Hive Notes", "", JobErrorReason.NOT_FOUND),
        ("Log in | Hive Notes", LOGIN_FORM, JobErrorReason.LOGIN_REQUIRED),
    ],
)
def test_title_of_a_wall_is_refused_with_its_reason(title, form, expected_reason):
    markup = render_page(form + render_paragraphs(), f"<title>{title}</title>")

    assert get_refusal_reason(markup) is expected_reason


@pytest.mark.parametrize(
    "title", ["Cure for the common cold nearly found", "New file found in the archive"]
)
def test_title_that_only_resembles_an_error_is_accepted(title):
    markup = render_page(render_paragraphs(), f"<title>{title}</title>")

    assert extract_paragraphs(markup) == PARAGRAPHS


def test_short_dated_post_with_the_title_of_a_wall_is_accepted():
    markup = render_page(SHORT_TEXT, f"<title>Access denied</title>{PUBLICATION_DATE}")

    assert extract_paragraphs(markup) == PARAGRAPHS[:2]


def test_article_with_a_login_form_in_its_header_is_accepted():
    markup = render_page(f"<header>{LOGIN_FORM}</header><article>{render_paragraphs()}</article>")

    assert extract_paragraphs(markup) == PARAGRAPHS


def test_short_article_under_a_cookie_banner_is_accepted():
    markup = render_page(f'<div id="cookies">We use cookies.</div><article>{SHORT_TEXT}</article>')

    assert extract_paragraphs(markup) == PARAGRAPHS[:2]


@pytest.mark.parametrize(
    "prompt",
    [
        "Subscribe today to keep reading.",
        "Cet article est réservé aux abonnés.",
        "Suscríbete para seguir leyendo.",
        "Exklusiv für Abonnenten",
        "Contenuto riservato agli abbonati",
        "Conteúdo exclusivo para assinantes",
    ],
)
def test_teaser_followed_by_a_subscription_prompt_is_refused(prompt):
    markup = render_page(f"<article>{render_paragraphs()}<aside>{prompt}</aside></article>")

    assert get_refusal_reason(markup) is JobErrorReason.SUBSCRIPTION_REQUIRED


def test_paid_article_that_is_cut_off_is_refused():
    body = f"<article>{render_paragraphs()}<p>The next thing to check is…</p></article>"

    reason = get_refusal_reason(render_page(body, PAID_DECLARATION))

    assert reason is JobErrorReason.SUBSCRIPTION_REQUIRED


def test_paid_article_that_is_served_whole_is_accepted():
    markup = render_page(f"<article>{render_paragraphs()}</article>", PAID_DECLARATION)

    assert extract_paragraphs(markup) == PARAGRAPHS


def test_subscription_prompt_in_the_menu_is_ignored():
    body = f"<nav>Already a subscriber?</nav><article>{render_paragraphs()}</article>"

    assert extract_paragraphs(render_page(body)) == PARAGRAPHS
