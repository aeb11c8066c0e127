from urllib.parse import quote

import pytest

from brefolio.sources.chapters import detect_chapters
from brefolio.sources.document import SourceKind
from brefolio.sources.resolvers.mediawiki import build_title_url
from brefolio.sources.resolvers.wikisource.work import MAX_PAGE_COUNT
from tests.sources.documents import list_headings
from tests.sources.fake_web import Reply
from tests.sources.web_pages import create_parsoid_page, create_prose

WORK_LINK = "en.wikisource.org/wiki/The_Wall"
FRENCH_LINK = "fr.m.wikisource.org/wiki/L’Écluse"
LOCK, WEIR = (f"<p>{create_prose(subject)}</p>" for subject in ("lock", "weir"))
WORK_TEXT = f"{create_prose('lock')}\n\n{create_prose('weir')}"


def create_link(title, label=None):
    label = label or title.rpartition("/")[2]
    return f'<a rel="mw:WikiLink" href="./{quote(title.replace(" ", "_"))}">{label}</a>'


def create_list(*titles):
    return "<ul>" + "".join(f"<li>{create_link(title)}</li>" for title in titles) + "</ul>"


def create_header(title, navigation=""):
    return (
        f'<div id="headertemplate" class="ws-noexport">{navigation}<div id="ws-data">'
        f'<span class="ws-title">{title}</span><span class="ws-author">Anonymous</span></div></div>'
    )


@pytest.fixture
def serve_wiki(web):
    def serve_pages(bodies_by_title, language="en", namespace=0):
        for title, body in bodies_by_title.items():
            url = build_title_url(f"{language}.wikisource.org", title)
            web.serve_url(str(url), create_parsoid_page(title, body, namespace))

    return serve_pages


@pytest.fixture
def two_chapter_work(serve_wiki):
    contents = create_list("The Wall/Low Water", "The Wall/High Water", "Author:Anonymous")
    next_link = create_link("The Wall/High Water")
    serve_wiki(
        {
            "The Wall": create_header("The Wall", next_link) + contents,
            "The Wall/Low Water": create_header("Low Water", next_link) + LOCK,
            "The Wall/High Water": WEIR,
        }
    )


@pytest.mark.usefixtures("two_chapter_work")
async def test_index_page_becomes_the_whole_work_in_order(url_reader):
    document = await url_reader.read_document(WORK_LINK)

    assert (document.kind, document.title) == (SourceKind.BOOK, "The Wall")
    assert (document.author, document.language) == ("Anonymous", "en")
    assert document.text.endswith(WORK_TEXT)
    assert list_headings(document) == [("Low Water", 1), ("High Water", 1)]


async def test_each_subpage_becomes_a_chapter_row(serve_wiki, url_reader):
    names = ["Low Water", "Slack Water", "High Water"]
    chapters = {f"The Wall/{name}": f"<p>{create_prose(name)}</p>" * 10 for name in names}
    serve_wiki({"The Wall": create_list(*chapters), **chapters})

    document = await url_reader.read_document(WORK_LINK)

    assert [chapter.title for chapter in detect_chapters(document)] == names


@pytest.mark.usefixtures("two_chapter_work")
async def test_chapter_link_is_that_chapter(url_reader):
    assert (await url_reader.read_document(f"{WORK_LINK}/Low_Water")).text == create_prose("lock")


@pytest.mark.usefixtures("two_chapter_work")
async def test_pages_are_cached(web, url_reader):
    first = await url_reader.read_document(WORK_LINK)
    web.requested_urls.clear()

    assert (await url_reader.read_document(WORK_LINK), web.requested_urls) == (first, [])


@pytest.mark.usefixtures("two_chapter_work")
async def test_chapter_that_fails_to_load_fails_the_work(web, url_reader, read_refusal_reason):
    # Cached first, since cancelling its parser would kill a process that takes seconds to restart.
    await url_reader.read_document(f"{WORK_LINK}/Low_Water")
    chapter_url = build_title_url("en.wikisource.org", "The Wall/High Water")
    web.serve_url(str(chapter_url), Reply(status=500))

    assert await read_refusal_reason(WORK_LINK) == "unreachable"


@pytest.mark.parametrize("container", ['id="ws-summary"', 'class="unmarked"'])
async def test_chapters_need_not_be_subpages(serve_wiki, url_reader, container):
    contents = f"<div {container}>{create_list('Lock', 'Weir')}</div>"
    serve_wiki({"The Wall": contents, "Lock": LOCK, "Weir": WEIR})

    assert (await url_reader.read_document(WORK_LINK)).text == WORK_TEXT


async def test_related_works_are_not_chapters(serve_wiki, url_reader):
    serve_wiki({"The Wall": LOCK + create_list("Lock", "Weir"), "Weir": WEIR})

    assert create_prose("weir") not in (await url_reader.read_document(WORK_LINK)).text


async def test_preface_on_the_index_page_and_short_chapter_are_kept(serve_wiki, url_reader):
    serve_wiki({"The Wall": LOCK + create_list("The Wall/Envoi"), "The Wall/Envoi": "<p>Go.</p>"})

    assert (await url_reader.read_document(WORK_LINK)).text == f"{create_prose('lock')}\n\nGo."


async def test_chapter_shown_on_the_index_page_is_not_repeated(serve_wiki, url_reader):
    heading = f"<h2>{create_link('The Wall/One')}</h2>"
    serve_wiki({"The Wall": heading + LOCK + WEIR, "The Wall/One": LOCK + WEIR})

    assert (await url_reader.read_document(WORK_LINK)).text == f"One\n\n{WORK_TEXT}"


async def test_piece_with_several_editions_is_read_in_the_first(serve_wiki, url_reader):
    editions = create_list("Weir (1850)", "Weir (1870)")
    serve_wiki(
        {"The Wall": create_list("Lock", "Weir"), "Lock": LOCK, "Weir": editions}
        | {"Weir (1850)": WEIR, "Weir (1870)": LOCK}
    )

    assert (await url_reader.read_document(WORK_LINK)).text == WORK_TEXT


@pytest.mark.parametrize("navigation", ["", create_link("L’Écluse/Texte entier")])
async def test_french_single_page_replaces_the_chapters(web, serve_wiki, url_reader, navigation):
    index = create_header("L’Écluse", navigation) + create_list("L’Écluse/I", "L’Écluse/II")
    serve_wiki({"L’Écluse": index, "L’Écluse/Texte entier": LOCK + WEIR}, "fr")

    document = await url_reader.read_document(FRENCH_LINK)

    assert (document.title, document.text) == ("L’Écluse", WORK_TEXT)
    assert len(web.requested_urls) == 2


async def test_french_volumes_are_expanded_into_their_chapters(serve_wiki, url_reader):
    printed_row = (
        f'<div class="tableItem">{create_link("L’Écluse/Tome 1/01", "I. Basse mer")} . . . '
        f"{create_link('L’Écluse/Tome 1/01', '7')}</div>"
    )
    serve_wiki(
        {
            "L’Écluse": create_list("L’Écluse/Tome 1", "L’Écluse/Tome 2"),
            "L’Écluse/Tome 1": f'<div class="ws-summary">{printed_row}</div>',
            "L’Écluse/Tome 1/01": LOCK,
            "L’Écluse/Tome 2": create_list("L’Écluse/Tome 2/01"),
            "L’Écluse/Tome 2/01": f"<h3>I. Haute mer</h3>{WEIR}",
        },
        "fr",
    )

    document = await url_reader.read_document(FRENCH_LINK)

    expected = [("Tome 1", 1), ("I. Basse mer", 2), ("Tome 2", 1), ("I. Haute mer", 2)]
    assert list_headings(document) == expected


@pytest.mark.parametrize(
    "body",
    [
        '<meta property="mw:PageProp/disambiguation">' + create_list("Lock", "Weir"),
        '<link rel="mw:PageProp/Category" href="./Catégorie:Éditions_multiples#Ecluse">'
        + create_list("L’Écluse/1850", "L’Écluse/1870"),
        create_list("L’Écluse (1850)", "L’Écluse (1870)"),
    ],
    ids=["page property", "category", "unmarked"],
)
async def test_list_of_editions_is_refused(serve_wiki, read_refusal_reason, body):
    serve_wiki({"L’Écluse": body}, "fr")

    assert await read_refusal_reason(FRENCH_LINK) == "edition_list"


async def test_author_page_is_refused(serve_wiki, read_refusal_reason):
    serve_wiki({"Auteur:Anonyme": LOCK}, "fr", namespace=102)

    assert await read_refusal_reason("fr.wikisource.org/wiki/Auteur:Anonyme") == "unsupported"


async def test_work_above_the_page_limit_is_refused_at_once(web, serve_wiki, read_refusal_reason):
    serve_wiki({"The Wall": create_list(*(f"The Wall/{n}" for n in range(MAX_PAGE_COUNT)))})

    assert await read_refusal_reason(WORK_LINK) == "too_large"
    assert len(web.requested_urls) == 1
