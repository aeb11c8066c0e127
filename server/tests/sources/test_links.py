import pytest
from hypothesis import given, settings
from hypothesis import strategies as st

from brefolio.sources.links import normalize_link


@pytest.mark.parametrize(
    ("pasted", "expected"),
    [
        ("https://example.com/a", "https://example.com/a"),
        ("example.com/a", "https://example.com/a"),
        ("example.com:8443/a", "https://example.com:8443/a"),
        ("  https://example.com/a\n", "https://example.com/a"),
        ("\u200bhttps://example.com/a\u200e", "https://example.com/a"),
        ("HTTPS://EXAMPLE.COM./Path", "https://example.com/Path"),
        ("https://example.com:443/a#notes", "https://example.com/a"),
        ("https://example.com/été", "https://example.com/%C3%A9t%C3%A9"),
        ("https://example.com/%C3%A9t%C3%A9", "https://example.com/%C3%A9t%C3%A9"),
        ("bücher.example/a", "https://xn--bcher-kva.example/a"),
        ("https://example.com/a?utm_source=x&id=7&fbclid=y", "https://example.com/a?id=7"),
        ("https://example.com/a?utm_medium=share", "https://example.com/a"),
        ("https://example.com/a?sig=a%2Fb+c&flag", "https://example.com/a?sig=a%2Fb+c&flag"),
        ("Read this: https://example.com/a. So good!", "https://example.com/a"),
        ("Tides (https://example.com/Tide_(sea))", "https://example.com/Tide_(sea)"),
        ("https://www.google.com/url?q=https://example.com/a&sa=D", "https://example.com/a"),
        ("« https://example.com/a »", "https://example.com/a"),
        ("Why Node.js won\nexample.com/post", "https://example.com/post"),
        ("https://example.com/Acme_Inc.", "https://example.com/Acme_Inc."),
        ("example.com/go/https://example.org/a", "https://example.com/go/https://example.org/a"),
        ("http://[2001:db8::1]:8000/a", "http://[2001:db8::1]:8000/a"),
    ],
)
def test_pasted_link_is_normalized(pasted, expected):
    assert normalize_link(pasted) == expected


@pytest.mark.parametrize(
    "pasted",
    [
        "",
        "no link here",
        "3.14",
        "reader@example.com",
        "ftp://example.com/a",
        "file:///notes.txt",
        "javascript:alert(1)",
        "https://",
        "https:///a",
        "https://a..example.com/",
        "https://user:secret@example.com/",
        "https://example.com:99999/",
        "https://example.com/\x00",
        "https://example.com/\ud800",
        pytest.param("https://example.com/" + "a" * 2_048, id="long"),
        pytest.param("https://example.com/" + "é" * 400, id="long once encoded"),
    ],
)
def test_unusable_link_is_refused(pasted):
    with pytest.raises(ValueError, match=r"URL|link"):
        normalize_link(pasted)


@settings(derandomize=True, deadline=None, max_examples=200)
@given(st.text(alphabet="aé/?&=%#.()[]'+:@;|\\", max_size=20))
def test_normalizing_twice_changes_nothing(suffix):
    link = normalize_link(f"https://example.com/{suffix}")

    assert normalize_link(link) == link
