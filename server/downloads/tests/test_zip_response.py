import os
from pathlib import Path

import pytest

from core.signed_urls import revoke_media_urls
from downloads.tests.archives import open_archive, read_archive_contents, read_body, read_media_file
from downloads.zip_entries import MISSING_FILE_TEXT, ArchiveChangedError, FileEntry
from downloads.zip_format import LOCAL_HEADER_FIXED_SIZE, PADDED_NAME_SIZE
from downloads.zip_response import BATCH_BYTE_COUNT, parse_range_header
from events.models import Event, Participant
from gallery.models import GalleryItem
from gallery.services.deletion import purge_items
from gallery.tests.factories import create_item, store_rendition
from uploads.item_updates import update_item


@pytest.fixture
def item(guest):
    return create_item(guest)


@pytest.fixture
def archive_url(item):
    return f"/api/events/{item.event_id}/archive/"


@pytest.mark.parametrize(
    ("header", "expected"),
    [
        ("bytes=10-", range(10, 100)),
        ("bytes=10-19", range(10, 20)),
        ("bytes=10-500", range(10, 100)),
        ("bytes=-30", range(70, 100)),
        ("bytes=-500", range(100)),
        ("bytes=100-", range(0)),
        ("bytes=-0", range(0)),
        ("bytes=20-10", None),
        ("bytes=0-1,5-6", None),
        ("bytes=" + "9" * 30 + "-", None),
        ("", None),
    ],
)
def test_range_header_is_parsed(header, expected):
    assert parse_range_header(header, 100) == expected


def test_content_length_matches_the_body(guest_client, archive_url):
    response = guest_client.get(archive_url, headers={"Accept": "application/zip"})

    assert int(response["Content-Length"]) == len(read_body(response))


def test_file_of_several_batches_arrives_intact(item, guest_client, archive_url, settings):
    content = os.urandom(3 * BATCH_BYTE_COUNT + 1)
    Path(settings.MEDIA_ROOT, item.original_path).write_bytes(content)
    GalleryItem.objects.update(size_bytes=len(content))

    assert read_archive_contents(guest_client.get(archive_url)) == [content]


def test_download_resumes_from_an_offset(guest_client, archive_url):
    first_response = guest_client.get(archive_url)
    body = read_body(first_response)

    response = guest_client.get(archive_url, headers={"Range": "bytes=100-", "If-Range": first_response["ETag"]})

    assert (response.status_code, response["Content-Range"]) == (206, f"bytes 100-{len(body) - 1}/{len(body)}")
    assert read_body(response) == body[100:]


@pytest.mark.parametrize(("header_name", "expected_status"), [("If-Range", 200), ("If-Match", 412)])
def test_changed_archive_is_not_resumed(guest, guest_client, archive_url, header_name, expected_status):
    etag = guest_client.get(archive_url)["ETag"]
    create_item(guest)

    response = guest_client.get(archive_url, headers={"Range": "bytes=100-", header_name: etag})

    assert response.status_code == expected_status


def test_summary_url_resumes_after_a_new_upload(item, guest, guest_client):
    url = guest_client.get("/api/archive/summary/", {"event_id": item.event_id}).json()["archive_url"]
    etag = guest_client.get(url)["ETag"]
    create_item(guest)

    assert guest_client.get(url, headers={"Range": "bytes=100-", "If-Range": etag}).status_code == 206


def test_range_beyond_the_end_is_refused(guest_client, archive_url):
    assert guest_client.get(archive_url, headers={"Range": "bytes=999999-"}).status_code == 416


def test_item_revoked_during_the_download_aborts_it(item, guest_client, archive_url):
    response = guest_client.get(archive_url)
    revoke_media_urls(item.revocation_key)

    with pytest.raises(ArchiveChangedError, match="revoked"):
        read_body(response)


@pytest.mark.django_db(transaction=True)
def test_item_purged_during_the_download_aborts_it(item, guest_client, archive_url):
    response = guest_client.get(archive_url)
    guest_client.delete(f"/api/items/{item.id}/")
    purge_items(items=GalleryItem.objects.all())

    with pytest.raises(ArchiveChangedError, match="revoked"):
        read_body(response)


@pytest.mark.django_db(transaction=True)
def test_uploader_deleted_during_the_download_aborts_it(guest, host_client, archive_url):
    response = host_client.get(archive_url)
    guest.delete()

    with pytest.raises(ArchiveChangedError, match="revoked"):
        read_body(response)


@pytest.mark.django_db(transaction=True)
def test_file_replaced_during_the_download_aborts_it(guest, guest_client):
    item = create_item(guest, original_path="")
    response = guest_client.get(f"/api/events/{item.event_id}/archive/")
    with update_item(item) as current_item:
        current_item.display_path = store_rendition("display")

    with pytest.raises(ArchiveChangedError, match="revoked"):
        read_body(response)


@pytest.mark.parametrize("damage_file", [Path.unlink, lambda path: path.write_bytes(b"short")])
def test_lost_file_is_replaced_by_a_notice(item, guest, guest_client, archive_url, settings, damage_file):
    intact_item = create_item(guest)
    damage_file(Path(settings.MEDIA_ROOT, item.original_path))

    archive = open_archive(guest_client.get(archive_url))

    notice_name, photo_name = archive.namelist()
    assert notice_name.endswith(".jpg.missing.txt")
    assert archive.read(notice_name).startswith(MISSING_FILE_TEXT)
    assert archive.read(photo_name) == read_media_file(intact_item.original_path)


@pytest.mark.parametrize("range_header", ["bytes=1-", "bytes=300-", "bytes=-100"])
def test_download_restarts_if_a_file_before_the_offset_is_lost(item, guest_client, archive_url, settings, range_header):
    etag = guest_client.get(archive_url)["ETag"]
    Path(settings.MEDIA_ROOT, item.original_path).unlink()

    response = guest_client.get(archive_url, headers={"Range": range_header, "If-Range": etag})

    assert response.status_code == 200
    assert read_archive_contents(response)[0].startswith(MISSING_FILE_TEXT)


def test_download_resumes_if_a_file_after_the_offset_is_lost(item, guest, guest_client, archive_url, settings):
    later_item = create_item(guest)
    offset = LOCAL_HEADER_FIXED_SIZE + PADDED_NAME_SIZE + item.size_bytes
    etag = guest_client.get(archive_url)["ETag"]
    Path(settings.MEDIA_ROOT, later_item.original_path).unlink()

    response = guest_client.get(archive_url, headers={"Range": f"bytes={offset}-", "If-Range": etag})

    assert response.status_code == 206


@pytest.fixture
def etag_before_restore(item, guest_client, archive_url, settings):
    """Download the archive while the file of `item` is lost, then restore the file."""
    path = Path(settings.MEDIA_ROOT, item.original_path)
    backup_path = path.rename(path.with_suffix(".backup"))
    response = guest_client.get(archive_url)
    read_body(response)
    backup_path.rename(path)
    return response["ETag"]


def test_download_restarts_if_a_lost_file_is_restored(item, guest_client, archive_url, etag_before_restore):
    response = guest_client.get(archive_url, headers={"Range": "bytes=300-", "If-Range": etag_before_restore})

    assert response.status_code == 200
    assert read_archive_contents(response) == [read_media_file(item.original_path)]


def test_if_match_fails_if_a_lost_file_is_restored(guest_client, archive_url, etag_before_restore):
    response = guest_client.get(archive_url, headers={"Range": "bytes=300-", "If-Match": etag_before_restore})

    assert response.status_code == 412


@pytest.mark.usefixtures("etag_before_restore")
def test_range_without_a_validator_restarts_if_a_lost_file_is_restored(guest_client, archive_url):
    assert guest_client.get(archive_url, headers={"Range": "bytes=300-"}).status_code == 200


@pytest.mark.usefixtures("etag_before_restore")
@pytest.mark.parametrize("header_name", ["If-Range", "If-Match"])
def test_download_started_after_a_restore_resumes(guest_client, archive_url, header_name):
    first_response = guest_client.get(archive_url)
    body = read_body(first_response)

    response = guest_client.get(archive_url, headers={"Range": "bytes=300-", header_name: first_response["ETag"]})

    assert read_body(response) == body[300:]


def test_file_truncated_while_it_is_read_aborts_the_download(item):
    entry = FileEntry("photo.jpg", item.captured_at, item.size_bytes + 1, item.original_path)

    with pytest.raises(ArchiveChangedError, match="shorter"):
        list(entry.read_chunks(0, entry.size))


@pytest.mark.parametrize(
    ("model", "changes"), [(Participant, {"display_name": "Renamed"}), (Event, {"time_zone": "Asia/Tokyo"})]
)
def test_etag_changes_with_the_file_names(guest_client, archive_url, model, changes):
    etag = guest_client.get(archive_url)["ETag"]

    model.objects.update(**changes)

    assert guest_client.get(archive_url)["ETag"] != etag
