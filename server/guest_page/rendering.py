import json
import re
from typing import Any

from django.conf import settings
from django.template.loader import render_to_string

from core.renderers import encode_json
from events.branded_html import read_branded_app_html
from events.branding import Branding
from guest_page.assets import get_module_urls

GRID_SCRIPT_PATH = "src/events/guest/servedGrid.ts"
# One screen on a phone.
SERVED_THUMBNAIL_COUNT = 12
# One row on a phone. They share the connection with the app's script, which each further one delays by about 50 ms.
EAGER_THUMBNAIL_COUNT = 3
# With more, each would get too small a share of a slow connection to arrive before the app's scripts.
PRELOADED_THUMBNAIL_COUNT = 2
# The parts of index.html that the templates replace.
TEMPLATES_BY_MARKER = {
    "<title>Crowdroll</title>": "guest_page/head.html",
    '<div id="root"></div>': "guest_page/body.html",
}
MARKER_PATTERN = re.compile("|".join(map(re.escape, TEMPLATES_BY_MARKER)))


def build_context(data: dict[str, Any], *, shows_thumbnails: bool) -> dict[str, Any]:
    is_participant = data["items"] is not None
    items = data["items"]["results"] if is_participant and shows_thumbnails else []
    thumbnail_urls = [
        item["thumbnail_url"] if index < SERVED_THUMBNAIL_COUNT else None for index, item in enumerate(items)
    ]
    return {
        # json_script would truncate timestamps to milliseconds, so the API's encoder formats them first.
        "data": json.loads(encode_json(data)),
        "event": data["preview"],
        "branding": data["preview"]["branding"],
        "public_url": settings.PUBLIC_URL,
        "is_participant": is_participant,
        "thumbnail_urls": thumbnail_urls,
        "eager_thumbnail_count": EAGER_THUMBNAIL_COUNT,
        "preloaded_thumbnail_urls": [url for url in thumbnail_urls if url][:PRELOADED_THUMBNAIL_COUNT],
        "grid_script_urls": get_module_urls(GRID_SCRIPT_PATH) if is_participant else [],
    }


def render_guest_html(data: dict[str, Any] | None, *, shows_thumbnails: bool = True) -> str:
    """Return the app's HTML with `data`, a result of get_served_data(). With None, the page names no event."""
    context = build_context(data, shows_thumbnails=shows_thumbnails) if data else {}
    branding_fields = context.get("branding")
    app_html = read_branded_app_html(Branding(**branding_fields) if branding_fields else None)
    return MARKER_PATTERN.sub(lambda match: render_to_string(TEMPLATES_BY_MARKER[match[0]], context), app_html)
