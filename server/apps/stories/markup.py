"""The HTML that a story body may contain."""

import math
import re
from collections.abc import Callable

import nh3
from django.conf import settings

WORDS_PER_MINUTE = 200

BLOCK_TAGS = {"p", "h2", "h3", "blockquote", "ul", "ol", "table", "figure"}
VOID_BLOCK_TAGS = {"hr", "img"}
NESTED_TAGS = {"li", "thead", "tbody", "tr", "th", "td", "figcaption"}
INLINE_TAGS = {"strong", "b", "em", "i", "a", "br"}
ALLOWED_TAGS = BLOCK_TAGS | VOID_BLOCK_TAGS | NESTED_TAGS | INLINE_TAGS
ALLOWED_ATTRIBUTES = {"*": set(), "a": {"href"}, "img": {"src", "alt"}}
BLOCK_TAG_PATTERN = re.compile(
    rf"<(?P<slash>/?)(?P<name>{'|'.join(BLOCK_TAGS | VOID_BLOCK_TAGS)})\b[^>]*>"
)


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
    """Sanitize an editor's input, and wrap text outside any block in a paragraph per blank line."""
    # Sanitizing first balances the tags and escapes every "<" and ">" that is not part of one.
    body = sanitize_body(text)
    blocks, depth, start = [], 0, 0
    for tag in BLOCK_TAG_PATTERN.finditer(body):
        if depth == 0:
            blocks.append(_wrap_paragraphs(body[start : tag.start()]))
            start = tag.start()
        if tag["name"] not in VOID_BLOCK_TAGS:
            depth += -1 if tag["slash"] else 1
        if depth == 0:
            blocks.append(body[start : tag.end()])
            start = tag.end()
    blocks.append(_wrap_paragraphs(body[start:]))
    return sanitize_body("\n\n".join(filter(None, blocks)))


def _wrap_paragraphs(text: str) -> str:
    paragraphs = (paragraph.strip() for paragraph in re.split(r"\n\s*\n", text))
    return "\n\n".join(f"<p>{paragraph}</p>" for paragraph in paragraphs if paragraph)


def calculate_reading_minutes(body: str) -> int:
    word_count = len(nh3.clean(body.replace("<", " <"), tags=set()).split())
    return max(1, math.ceil(word_count / WORDS_PER_MINUTE))
