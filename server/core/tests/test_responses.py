import base64
import gzip
import hashlib
import json
import re

import time_machine
from django.utils import timezone

from events.tests.factories import create_event
from gallery.tests.factories import create_item


def test_json_list_is_compressed(user, user_client):
    for _ in range(10):
        create_event(host=user)

    response = user_client.get("/api/events/", headers={"Accept-Encoding": "gzip"})

    assert json.loads(gzip.decompress(response.content)) == user_client.get("/api/events/").json()


@time_machine.travel(timezone.now(), tick=False)
def test_unchanged_compressed_list_is_not_sent_again(user, user_client):
    for _ in range(3):
        create_item(user=user)
    headers = {"Accept-Encoding": "gzip"}
    etag = user_client.get("/api/items/", headers=headers)["ETag"]

    assert user_client.get("/api/items/", headers=headers | {"If-None-Match": etag}).status_code == 304


def test_page_allows_only_same_origin_scripts_and_its_inline_script(anonymous_client, settings, tmp_path):
    settings.APP_BUILD_DIRECTORY = tmp_path
    (tmp_path / "index.html").touch()
    source_html = (settings.REPOSITORY_DIRECTORY / "index.html").read_text()
    [inline_script] = re.findall(r"<script>(.*?)</script>", source_html, re.DOTALL)
    script_hash = base64.b64encode(hashlib.sha256(inline_script.encode()).digest()).decode()

    assert f"script-src 'self' 'sha256-{script_hash}';" in anonymous_client.get("/home")["Content-Security-Policy"]


def test_health_endpoint_names_the_failed_check(anonymous_client, settings, tmp_path):
    settings.MEDIA_ROOT = tmp_path / "unmounted" / "media"

    response = anonymous_client.get("/api/health/")

    assert (response.status_code, response.json()) == (503, {"database": True, "redis": True, "media": False})
