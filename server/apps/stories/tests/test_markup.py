from html.parser import HTMLParser

import pytest
from hypothesis import given
from hypothesis import strategies as st

from apps.stories.markup import ALLOWED_TAGS, calculate_reading_minutes, format_body, sanitize_body


@pytest.mark.parametrize(
    ("body", "expected"),
    [
        ("<p>a</p><script>alert(1)</script>", "<p>a</p>"),
        ("<style>p{}</style><p>a</p><!-- note -->", "<p>a</p>"),
        ('<p onclick="alert(1)" style="color:red" title="t">a</p>', "<p>a</p>"),
        ('<p>a</p><iframe src="https://example.com"></iframe>', "<p>a</p>"),
        ('<a href="javascript:alert(1)">a</a>', "<a>a</a>"),
        ('<a href=" JaVa&#x09;Script:alert(1)">a</a>', "<a>a</a>"),
        ('<a href="http://example.com">a</a>', "<a>a</a>"),
        ('<a href="//example.com">a</a>', "<a>a</a>"),
        ('<a href="/admin/">a</a>', "<a>a</a>"),
        ('<img src="data:image/png;base64,AA" onerror="alert(1)" alt="a">', '<img alt="a">'),
    ],
)
def test_content_outside_the_allowlist_is_removed(body, expected):
    assert sanitize_body(body) == expected


@pytest.mark.parametrize(
    "body",
    [
        '<h2>a</h2><p><a href="https://example.com/?a=1&amp;b=2">b</a></p>',
        "<blockquote><p><strong>₹5</strong></p></blockquote><ol><li>a</li></ol>",
        "<table><thead><tr><th>a</th></tr></thead><tbody><tr><td>b</td></tr></tbody></table>",
        '<figure><img src="/media/stories/a.webp" alt="a"><figcaption>b</figcaption></figure>',
    ],
)
def test_allowed_content_is_unchanged(body):
    assert sanitize_body(body) == body


def test_plain_text_becomes_paragraphs():
    assert format_body("1 < 2 & 3\r\n\r\nNext") == "<p>1 &lt; 2 &amp; 3</p>\n\n<p>Next</p>"


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("One <b>two</b>\n\nThree", "<p>One <b>two</b></p>\n\n<p>Three</p>"),
        ("<h2>Title</h2>\n\nOne\n\nTwo", "<h2>Title</h2>\n\n<p>One</p>\n\n<p>Two</p>"),
        ("<h2>Title</h2>\nOne\n\nTwo", "<h2>Title</h2>\n\n<p>One</p>\n\n<p>Two</p>"),
        ('a<img alt="1 > 0">b', '<p>a</p>\n\n<img alt="1 &gt; 0">\n\n<p>b</p>'),
        ("<ul>\n\n<li>a\n\nb</li>\n\n</ul>", "<ul>\n\n<li>a\n\nb</li>\n\n</ul>"),
    ],
)
def test_text_between_blocks_becomes_paragraphs(text, expected):
    assert format_body(text) == expected
    assert format_body(expected) == expected


@pytest.mark.parametrize(("word_count", "expected"), [(0, 1), (200, 1), (201, 2), (1000, 5)])
def test_reading_minutes_count_words_across_tags(word_count, expected):
    assert calculate_reading_minutes("<li>word</li>" * word_count) == expected


class StartTagParser(HTMLParser):
    def __init__(self, body):
        super().__init__()
        self.tags, self.attributes = set(), set()
        self.feed(body)

    def handle_starttag(self, tag, attrs):
        self.tags.add(tag)
        self.attributes.update(attrs)


FRAGMENTS = [
    *("<script>", "</script>", "<svg>", "<math>", "<p>", "</p>", "<table>", "<td>", "<!--", "-->"),
    *("<a href=", "<img src=", " alt=", " onerror=", "javascript:x", "https://example.com"),
    *('"', "<", ">", "\n\n", "text"),
]


@given(st.lists(st.sampled_from(FRAGMENTS), max_size=20).map("".join))
def test_any_input_gives_only_allowed_tags_and_https_urls(text):
    parser = StartTagParser(format_body(text))

    assert parser.tags <= ALLOWED_TAGS
    for name, value in parser.attributes:
        assert name == "alt" or (name in ("href", "src") and value.strip().startswith("https://"))
