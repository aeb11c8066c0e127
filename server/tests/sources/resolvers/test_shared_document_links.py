import pytest

from brefolio.core.limits import MAX_FILE_BYTES
from brefolio.sources.document import SourceKind
from tests.sources.fake_web import TEXT, Reply, create_attachment, create_redirect
from tests.sources.web_pages import create_article, create_prose

MARKDOWN = f"# Minutes\n\n## Decisions\n\n{create_prose('lock')}\n"
DOCS_LINK = "docs.google.com/document/d/abc_1/edit"
DOCS_EXPORT = "https://docs.google.com/document/d/abc_1/export"
DRIVE_LINK = "drive.google.com/file/d/abc_1/view?usp=sharing"
DRIVE_DOWNLOAD = "https://drive.google.com/uc?export=download&id=abc_1"
DROPBOX_LINK = "https://www.dropbox.com/scl/fi/abc/a.md?rlkey=k"
RAW_GITHUB = "https://raw.githubusercontent.com/team/wall"
TOKEN = "aB3dE5gH7jK9mN1"
NEXTCLOUD_LINK = f"cloud.example.com/s/{TOKEN}"
NEXTCLOUD_DAV = f"https://cloud.example.com/public.php/dav/files/{TOKEN}"
SIGN_IN = create_redirect("https://accounts.google.com/ServiceLogin")


@pytest.mark.parametrize(
    ("link", "download_url", "site_name"),
    [
        (f"{DOCS_LINK}?tab=t.0#heading=h.1", f"{DOCS_EXPORT}?format=md", "Google Docs"),
        (f"{DOCS_LINK}?tab=t.x", f"{DOCS_EXPORT}?tab=t.x&format=md", "Google Docs"),
        (
            "docs.google.com/a/example.com/document/u/1/d/abc_1/view?resourcekey=k",
            f"{DOCS_EXPORT}?resourcekey=k&format=md",
            "Google Docs",
        ),
        (
            "docs.google.com/presentation/d/abc_1/edit",
            "https://docs.google.com/presentation/d/abc_1/export?format=txt",
            "Google Docs",
        ),
        (DRIVE_LINK, DRIVE_DOWNLOAD, "Google Drive"),
        ("drive.google.com/open?id=abc_1", DRIVE_DOWNLOAD, "Google Drive"),
        (f"{DROPBOX_LINK}&dl=0", f"{DROPBOX_LINK}&dl=1", "Dropbox"),
        ("github.com/team/wall/blob/main/a%20b.md", f"{RAW_GITHUB}/main/a%20b.md", "GitHub"),
        ("github.com/team/wall", f"{RAW_GITHUB}/HEAD/README.md", "GitHub"),
        ("github.com/team/wall/tree/main/docs", f"{RAW_GITHUB}/main/docs/README.md", "GitHub"),
        ("gist.github.com/team/0af1", "https://gist.githubusercontent.com/team/0af1/raw", "GitHub"),
        (NEXTCLOUD_LINK, NEXTCLOUD_DAV, "Nextcloud"),
        (
            f"example.com/cloud/index.php/s/{TOKEN}",
            f"https://example.com/cloud/index.php/s/{TOKEN}/download",
            "Nextcloud",
        ),
        ("hackmd.io/abc-1?view", "https://hackmd.io/abc-1/download", "HackMD"),
        ("hackmd.io/@team/abc/edit", "https://hackmd.io/@team/abc/download", "HackMD"),
        ("md.example.com/s/abc", "https://md.example.com/s/abc/download", "md.example.com"),
        ("example.com/p/minutes?lang=fr", "https://example.com/p/minutes/export/txt", "Etherpad"),
    ],
)
async def test_share_link_reads_the_download(web, url_reader, link, download_url, site_name):
    web.serve_url(download_url, create_attachment(MARKDOWN, "minutes.md", TEXT))

    document = await url_reader.read_document(link)

    assert (document.kind, document.site_name) == (SourceKind.SHARED_DOCUMENT, site_name)
    assert create_prose("lock") in document.text


async def test_google_document_has_its_name_and_headings(web, url_reader):
    export = create_attachment(MARKDOWN, "R%C3%A9union%201.2.md", "text/x-markdown")
    web.serve_url(f"{DOCS_EXPORT}?format=md", export)

    document = await url_reader.read_document(DOCS_LINK)

    assert document.title == "Réunion 1.2"
    assert document.headings[-1].title == "Decisions"


async def test_google_document_with_large_images_is_read_as_text(web, url_reader):
    web.serve_url(f"{DOCS_EXPORT}?format=md", Reply(headers={"Content-Length": MAX_FILE_BYTES + 1}))
    web.serve_url(f"{DOCS_EXPORT}?format=txt", Reply(create_prose("lock"), TEXT))

    assert (await url_reader.read_document(DOCS_LINK)).text == create_prose("lock")


async def test_published_google_document_is_read_from_its_page(web, url_reader):
    url = "https://docs.google.com/document/d/e/2PACX-1/pub"
    web.serve_url(url, create_article("lock"))

    document = await url_reader.read_document(f"{url}?embedded=true")

    assert document.kind == SourceKind.SHARED_DOCUMENT
    assert create_prose("lock") in document.text


async def test_drive_link_to_a_google_document_reads_its_export(web, url_reader):
    web.serve_url("https://drive.google.com/open?id=abc_1", create_redirect(f"https://{DOCS_LINK}"))
    web.serve_url(f"{DOCS_EXPORT}?format=md", create_attachment(MARKDOWN, "minutes.md"))

    document = await url_reader.read_document("drive.google.com/open?id=abc_1")

    assert document.site_name == "Google Docs"


@pytest.mark.parametrize(
    ("link", "download_url", "reply"),
    [
        (DOCS_LINK, f"{DOCS_EXPORT}?format=md", SIGN_IN),
        (DOCS_LINK, f"{DOCS_EXPORT}?format=md", Reply(status=401)),
        (DRIVE_LINK, DRIVE_DOWNLOAD, SIGN_IN),
        (DROPBOX_LINK, f"{DROPBOX_LINK}&dl=1", create_article("password page")),
        (NEXTCLOUD_LINK, NEXTCLOUD_DAV, Reply(content_type="application/xml", status=401)),
        ("hackmd.io/abc", "https://hackmd.io/abc/download", Reply(status=403)),
    ],
)
async def test_private_document_is_refused(web, read_refusal_reason, link, download_url, reply):
    web.serve_url(download_url, reply)

    assert await read_refusal_reason(link) == "private_document"


async def test_drive_virus_scan_page_means_too_large(web, read_refusal_reason):
    web.serve_url(DRIVE_DOWNLOAD, Reply('<form id="download-form"></form>'))

    assert await read_refusal_reason(DRIVE_LINK) == "too_large"


@pytest.mark.parametrize(
    "link",
    [
        "docs.google.com/spreadsheets/d/abc_1/edit",
        "drive.google.com/drive/folders/abc_1",
        "www.dropbox.com/scl/fo/abc/def?rlkey=k",
    ],
)
async def test_link_to_no_text_document_is_refused(read_refusal_reason, link):
    assert await read_refusal_reason(link) == "unsupported"


@pytest.mark.parametrize(
    "url",
    [
        "https://blog.example.com/p/the-lock",
        f"https://example.com/s/{TOKEN}",
        "https://notes.example.com/the-lock",
        "https://github.com/team/wall",
    ],
)
async def test_page_without_the_expected_download_is_read_itself(web, url_reader, url):
    web.serve_url(url, create_article("lock"))

    assert create_prose("lock") in (await url_reader.read_document(url)).text
