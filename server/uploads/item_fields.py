"""Derive the fields of a GalleryItem from its file and its event."""

import re
import unicodedata
from datetime import UTC, datetime, tzinfo
from zoneinfo import ZoneInfo

from gallery.models import GalleryItem, ItemStatus
from media_processing.formats import MediaFormat
from media_processing.metadata import MediaInfo

MAX_ITEM_NAME_LENGTH = 255
# Control characters and surrogates: PostgreSQL or an HTTP header cannot hold them.
FORBIDDEN_NAME_CATEGORIES = ("Cc", "Cs")


def build_item_name(filename: str, media_format: MediaFormat) -> str:
    basename = re.split(r"[/\\]", filename)[-1]
    name = "".join(char for char in basename if unicodedata.category(char) not in FORBIDDEN_NAME_CATEGORIES).strip()
    return name[-MAX_ITEM_NAME_LENGTH:] or f"{'video' if media_format.is_video else 'photo'}.{media_format.extension}"


def get_ready_status(item: GalleryItem) -> ItemStatus:
    """Return the status that `item` has once it can be shown."""
    if item.event and item.event.requires_approval and item.participant and not item.participant.is_moderator:
        return ItemStatus.PENDING
    return ItemStatus.PUBLISHED


def mark_processed(item: GalleryItem) -> None:
    """Update the status of an item that a task has given a display copy."""
    if item.status == ItemStatus.PROCESSING:
        item.status = get_ready_status(item)
    elif item.status == ItemStatus.FAILED:
        # An operator resumed an abandoned step. A host may have hidden the item before it failed.
        item.status = ItemStatus.PENDING if item.event else ItemStatus.PUBLISHED
        item.failure_reason = ""


def localize_time(value: datetime, zone: tzinfo) -> datetime:
    return (value if value.tzinfo else value.replace(tzinfo=zone)).astimezone(UTC)


def choose_capture_time(item: GalleryItem, file_time: datetime | None, client_time: datetime | None) -> datetime:
    """Prefer the file's time, then the client's, then the upload time. A naive time is in the event's time zone."""
    if item.event:
        return localize_time(file_time or client_time or item.created_at, ZoneInfo(item.event.time_zone))
    # A personal item has no time zone, so the client's offset is the best guess for a naive time.
    return localize_time(file_time or client_time or item.created_at, (client_time and client_time.tzinfo) or UTC)


def apply_media_info(item: GalleryItem, info: MediaInfo) -> None:
    location = info.metadata.location
    item.width, item.height, item.duration_seconds = info.width, info.height, info.duration_seconds
    item.camera_model = info.metadata.camera_model
    item.latitude, item.longitude = (location.latitude, location.longitude) if location else (None, None)
