"""Run a ProcessingJob in one worker at a time, and decide what its failure means."""

import logging
from collections.abc import Iterator
from contextlib import contextmanager
from datetime import datetime, timedelta

from django.db import connection, transaction
from django.db.models import F
from django.utils import timezone

from events.models import Participant
from events.realtime import broadcast_membership_updated
from gallery.models import FailureReason, GalleryItem, ItemStatus
from media_processing.errors import DamagedFileError, InvalidMediaError, MissingProgramError
from uploads import photo_steps, video_steps
from uploads.item_updates import update_item
from uploads.models import IdempotencyRecord, ProcessingJob, ProcessingStep
from uploads.storage import DiskFullError, report_full_disk

logger = logging.getLogger(__name__)

# The delay doubles with each attempt, so the attempts span about four hours.
FIRST_RETRY_DELAY = timedelta(minutes=2)
MAX_ATTEMPT_COUNT = 6

STEP_FUNCTIONS = {
    ProcessingStep.DECODE_PHOTO: photo_steps.decode_photo,
    ProcessingStep.RESIZE_PHOTO: photo_steps.resize_photo,
    ProcessingStep.VERIFY_ORIGINAL: photo_steps.verify_stored_original,
    ProcessingStep.STRIP_PHOTO: photo_steps.strip_photo,
    ProcessingStep.EXTRACT_POSTER: video_steps.save_poster,
    ProcessingStep.TRANSCODE_VIDEO: video_steps.transcode_video,
    ProcessingStep.STRIP_VIDEO: video_steps.strip_video,
}


def compute_retry_time(attempt_count: int) -> datetime:
    return timezone.now() + FIRST_RETRY_DELAY * 2**attempt_count


@contextmanager
def try_lock_job(job_id: int) -> Iterator[bool]:
    """Yield whether the job's advisory lock was free. It needs no open transaction, and a crash releases it."""
    with connection.cursor() as cursor:
        cursor.execute("SELECT pg_try_advisory_lock(%s)", [job_id])
        (is_acquired,) = cursor.fetchone()
        try:
            yield is_acquired
        finally:
            if is_acquired:
                cursor.execute("SELECT pg_advisory_unlock(%s)", [job_id])


@transaction.atomic
def fail_unprocessed_item(item: GalleryItem, reason: FailureReason) -> None:
    """If `item` has no display copy, mark it as failed, refund its shot and let its file be added again."""
    if item.display_path or item.status == ItemStatus.FAILED:
        return
    Participant.objects.filter(items=item, shot_count__gt=0).update(shot_count=F("shot_count") - 1)
    IdempotencyRecord.objects.filter(item=item).delete()
    with update_item(item) as current_item:
        current_item.status, current_item.failure_reason = ItemStatus.FAILED, reason
    if current_item.participant:
        broadcast_membership_updated(current_item.participant)


def attempt_job(job: ProcessingJob) -> list[ProcessingStep] | None:
    """Return the steps that follow `job`, or None if it is unfinished."""
    job_row = ProcessingJob.objects.filter(id=job.id)
    if job.attempt_count >= MAX_ATTEMPT_COUNT:
        logger.error("Step %s of item %s failed %d times and is abandoned.", job.step, job.item_id, job.attempt_count)
        fail_unprocessed_item(job.item, FailureReason.SERVER_ERROR)
        job_row.update(retry_at=None)
        return None

    # Counted before the step, because a worker that runs out of memory cannot count it afterwards.
    job_row.update(attempt_count=job.attempt_count + 1, retry_at=compute_retry_time(job.attempt_count + 1))
    try:
        with report_full_disk():
            return STEP_FUNCTIONS[ProcessingStep(job.step)](job)
    except InvalidMediaError as error:
        logger.warning("Step %s refused the file of item %s: %s", job.step, job.item_id, error.code)
        # The upload passed every other check in its request, so any other refusal is of a copy that a step made.
        is_damaged = isinstance(error, DamagedFileError)
        fail_unprocessed_item(job.item, FailureReason.FILE_DAMAGED if is_damaged else FailureReason.SERVER_ERROR)
        return []
    except (MissingProgramError, DiskFullError) as error:
        # The file is not the cause, so the attempt does not count.
        logger.warning("Step %s of item %s is postponed: %s", job.step, job.item_id, error)
        job_row.update(attempt_count=job.attempt_count)
        return None
