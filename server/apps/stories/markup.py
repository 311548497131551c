"""The HTML that a story body may contain."""

import math
from collections.abc import Callable

import nh3
from django.conf import settings
from django.utils.html import linebreaks

WORDS_PER_MINUTE = 200

TEXT_TAGS = {"p", "h2", "h3", "blockquote", "ul", "ol", "li", "br", "hr"}
INLINE_TAGS = {"strong", "b", "em", "i", "a"}
IMAGE_TAGS = {"figure", "img", "figcaption"}
TABLE_TAGS = {"table", "thead", "tbody", "tr", "th", "td"}
ALLOWED_TAGS = TEXT_TAGS | INLINE_TAGS | IMAGE_TAGS | TABLE_TAGS
ALLOWED_ATTRIBUTES = {"*": set(), "a": {"href"}, "img": {"src", "alt"}}


def sanitize_body(body: str, build_media_url: Callable[[str], str] = str) -> str:
    """Remove everything outside the allowlist.

    A URL is kept only if it is HTTPS or a path under `MEDIA_URL`, which `build_media_url` maps.
    """

    def resolve_relative_url(url: str) -> str | None:
        return build_media_url(url) if url.startswith(settings.MEDIA_URL) else None

    return nh3.clean(
        body,
        tags=ALLOWED_TAGS,
        attributes=ALLOWED_ATTRIBUTES,
        url_schemes={"https"},
        url_relative=resolve_relative_url,
        link_rel=None,
    ).strip()


def format_body(text: str) -> str:
    """Sanitize an editor's input. Text without any tag becomes a paragraph per blank line."""
    body = sanitize_body(text)
    return linebreaks(body) if body and "<" not in body else body


def calculate_reading_minutes(body: str) -> int:
    word_count = len(nh3.clean(body.replace("<", " <"), tags=set()).split())
    return max(1, math.ceil(word_count / WORDS_PER_MINUTE))
