"""Failures of the disk, the broker, a worker or an external program."""

import errno
import os
from pathlib import Path
from unittest.mock import Mock, patch
from uuid import uuid4

import pytest
from django.core.checks import run_checks
from django.db import DatabaseError
from django.utils import timezone

from core.task_queue import TaskPriority
from core.tests.sockets import open_socket, receive_messages
from events.realtime import get_event_group
from gallery.models import GalleryItem
from media_processing.exiftool import exiftool
from media_processing.ffmpeg import run_program
from media_processing.limits import MAX_VIDEO_BYTES
from media_processing.renditions import create_initial_renditions
from media_processing.tests.samples import create_photo, create_video
from media_processing.video_copies import write_playback_copy
from uploads.jobs import MAX_ATTEMPT_COUNT
from uploads.models import IdempotencyRecord, ProcessingJob
from uploads.tests.requests import create_upload, list_stored_paths, send_chunk, upload_file, upload_item


def fill_disk():
    return patch("os.fsync", side_effect=OSError(errno.ENOSPC, "No space left on device"))


def remove_programs():
    exiftool.stop_process()
    return patch.dict(os.environ, PATH="")


def run_during_decoding(action):
    def run_action_and_decode(*arguments):
        action()
        return create_initial_renditions(*arguments)

    return patch("uploads.photo_steps.create_initial_renditions", run_action_and_decode)


def test_every_file_is_flushed_to_disk(user_client, settings):
    synced_inodes = set()

    with patch("os.fsync", lambda descriptor: synced_inodes.add(os.fstat(descriptor).st_ino)):
        item = upload_item(user_client)

    assert {Path(settings.MEDIA_ROOT, path).stat().st_ino for path in item.file_paths} <= synced_inodes


def test_full_disk_is_reported_and_leaves_nothing(event, guest_client):
    with fill_disk():
        response = upload_file(guest_client, event)

    assert (response.status_code, response.data["code"]) == (507, "disk_full")
    assert (GalleryItem.objects.count(), list_stored_paths()) == (0, set())


def test_chunk_refused_by_a_full_disk_can_be_sent_again(user_client):
    content = create_photo()
    url = create_upload(user_client, len(content))["Location"]

    with fill_disk():
        refusal = send_chunk(user_client, url, content)

    assert (refusal.status_code, send_chunk(user_client, url, content).status_code) == (507, 204)


def test_database_error_costs_no_shot_and_leaves_nothing(event, guest, guest_client):
    with patch.object(IdempotencyRecord, "save", side_effect=DatabaseError), pytest.raises(DatabaseError):
        upload_file(guest_client, event)

    guest.refresh_from_db()
    assert (guest.shot_count, GalleryItem.objects.count(), list_stored_paths()) == (0, 0, set())


def test_photo_is_published_while_the_broker_is_stopped(user_client, stop_broker):
    with stop_broker():
        item = upload_item(user_client)

    assert (item.status, item.preview_path) == ("published", "")


def test_retry_announces_an_item_whose_first_announcement_was_lost(event, guest_client):
    upload_id = uuid4()
    item = upload_item(guest_client, event, upload_id=upload_id)

    with patch("gallery.realtime.broadcast_by_audience") as broadcast:
        upload_file(guest_client, event, upload_id=upload_id)

    assert {str(message["item"]["id"]) for message in broadcast.call_args.args[1].values()} == {str(item.id)}


def test_processing_resumes_after_a_stopped_broker(event, guest_client, stop_broker, resume_jobs):
    with stop_broker():
        upload_item(guest_client, event)

    resume_jobs()

    assert (len(GalleryItem.objects.get().file_paths), ProcessingJob.objects.count()) == (6, 0)


def test_large_photo_is_processing_until_a_task_decodes_it(user_client, defer_decoding):
    defer_decoding()

    response = upload_file(user_client)

    assert (response.data["status"], response.data["width"]) == ("processing", 320)
    assert GalleryItem.objects.get().status == "published"


def test_large_photo_is_decoded_at_a_low_priority(user_client, defer_decoding, stop_broker):
    defer_decoding()

    with stop_broker() as apply_async:
        upload_file(user_client)

    assert apply_async.call_args.kwargs["priority"] == TaskPriority.LOW


def test_damaged_large_photo_fails_and_refunds_its_shot(event, guest_client, defer_decoding):
    defer_decoding()

    item = upload_item(guest_client, event, create_photo()[:-1000])

    assert (item.status, item.participant.shot_count) == ("failed", 0)


def test_damaged_large_photo_has_the_reason_file_damaged(user_client, defer_decoding):
    defer_decoding()

    upload_file(user_client, content=create_photo()[:-1000])

    assert user_client.get("/api/items/").data["results"][0]["failure_reason"] == "file_damaged"


def test_playback_copy_over_the_size_limit_has_the_reason_server_error(user_client, monkeypatch):
    def write_oversized_copy(video, output_path):
        write_playback_copy(video, output_path)
        os.truncate(output_path, MAX_VIDEO_BYTES + 1)

    monkeypatch.setattr("uploads.video_steps.write_playback_copy", write_oversized_copy)

    assert upload_item(user_client, content=create_video()).failure_reason == "server_error"


@pytest.mark.parametrize("error_number", [errno.EIO, errno.ESTALE], ids=errno.errorcode.get)
def test_large_photo_is_decoded_again_after_a_storage_error(user_client, defer_decoding, resume_jobs, error_number):
    defer_decoding()
    content = create_photo()
    with patch("PIL.JpegImagePlugin.JpegImageFile.load_read", side_effect=OSError(error_number, "Read failed")):
        upload_file(user_client, content=content)

    resume_jobs()

    assert GalleryItem.objects.get().status == "published"


@pytest.mark.django_db(transaction=True)
def test_uploader_is_notified_of_a_refunded_shot(event, guest_client, defer_decoding):
    defer_decoding()

    with open_socket(guest_client, f"/ws/events/{event.id}/") as socket:
        upload_file(guest_client, event, create_photo()[:-1000])

        assert {"type": "event.updated"} in receive_messages(socket, get_event_group(event.id))


def test_step_that_keeps_crashing_fails_its_item(user_client, defer_decoding, resume_jobs, monkeypatch):
    defer_decoding()
    decode = Mock(side_effect=TimeoutError)
    monkeypatch.setattr("uploads.photo_steps.create_initial_renditions", decode)
    upload_item(user_client)

    for _ in range(MAX_ATTEMPT_COUNT + 2):
        resume_jobs()

    assert (GalleryItem.objects.get().status, decode.call_count) == ("failed", MAX_ATTEMPT_COUNT)


@pytest.mark.parametrize("change", [{"status": "hidden"}, {"deleted_at": timezone.now()}], ids=["hide", "delete"])
def test_task_does_not_undo_a_concurrent_change(event, guest_client, defer_decoding, change):
    defer_decoding()

    with run_during_decoding(lambda: GalleryItem.objects.update(**change)):
        upload_file(guest_client, event)

    assert GalleryItem.objects.get(**change).display_path


def test_item_purged_during_a_task_leaves_no_file(user_client, defer_decoding):
    defer_decoding()

    with run_during_decoding(lambda: GalleryItem.objects.all().delete()):
        upload_file(user_client)

    assert (GalleryItem.objects.count(), list_stored_paths()) == (0, set())


def test_system_check_names_the_missing_programs():
    with remove_programs():
        messages = [message.msg for message in run_checks() if message.id.startswith("media_processing")]

    assert messages == [f"{program} is not on PATH." for program in ("ffmpeg", "ffprobe", "exiftool")]


def test_heic_is_published_without_exiftool_and_shared_once_it_is_installed(user_client, resume_jobs):
    with remove_programs():
        item = upload_item(user_client, content=create_photo((64, 64), image_format="HEIF"))

    resume_jobs()

    assert (item.status, item.shared_path) == ("published", "")
    assert GalleryItem.objects.get().shared_path.endswith(".heic")


def test_video_is_refused_without_ffmpeg(user_client):
    content = create_video()

    with remove_programs():
        response = upload_file(user_client, content=content)

    assert (response.data["code"], list_stored_paths()) == ("video_unavailable", set())


@pytest.mark.parametrize("arguments", [["-codec:v", "missing"], ["-filter:v", "missing"], ["-missing", "value"]])
def test_video_is_transcoded_again_if_ffmpeg_lacks_a_component(user_client, resume_jobs, arguments):
    def write_with_missing_component(video, output_path):
        run_program("ffmpeg", ["-i", str(video.path), *arguments, "-f", "mp4", str(output_path)], timeout_seconds=10)

    with patch("uploads.video_steps.write_playback_copy", write_with_missing_component):
        upload_file(user_client, content=create_video())

    resume_jobs()

    assert GalleryItem.objects.get().status == "published"


@pytest.fixture
def abandoned_item(event, guest_client, defer_decoding, stop_broker, resume_jobs):
    defer_decoding()
    with stop_broker():
        upload_item(guest_client, event)
    ProcessingJob.objects.update(attempt_count=MAX_ATTEMPT_COUNT)
    resume_jobs()
    return GalleryItem.objects.get()


def test_abandoned_item_has_the_reason_server_error(guest_client, abandoned_item):
    assert guest_client.get(f"/api/items/{abandoned_item.id}/").data["failure_reason"] == "server_error"


def test_resuming_an_abandoned_step_returns_its_item_for_review(abandoned_item, resume_jobs):
    ProcessingJob.objects.update(attempt_count=0, retry_at=timezone.now())

    resume_jobs()

    abandoned_item.refresh_from_db()
    assert (abandoned_item.status, abandoned_item.failure_reason) == ("pending", "")
