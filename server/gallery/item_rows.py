"""Read many items for a response. Building their model instances would take longer than the rest of the request."""

from datetime import datetime
from typing import Any, NamedTuple

from django.db.models import Expression, F, QuerySet, Value
from django.db.models.functions import Coalesce

from core.expressions import cast_to_text
from core.signed_urls import build_revocation_key
from gallery.models import GalleryItem


class ItemRow(NamedTuple):
    """Has the attributes of a GalleryItem that ItemSerializer reads, with ids as text."""

    id: str
    event_id: str | None
    participant_id: str | None
    uploader_name: str
    name: str
    file_type: str
    status: str
    failure_reason: str
    caption: str
    width: int
    height: int
    duration_seconds: float | None
    like_count: int
    thumbnail_path: str
    preview_path: str
    display_path: str
    original_path: str
    url_version: int
    event_url_version: int | None
    deleted_at: datetime | None
    captured_at: datetime
    created_at: datetime

    @property
    def revocation_keys(self) -> list[str]:
        item_key = build_revocation_key(self.id, self.url_version)
        if self.event_id is None or self.event_url_version is None:
            return [item_key]
        return [item_key, build_revocation_key(self.event_id, self.event_url_version)]


# Every other field of ItemRow is the model field of the same name.
COLUMN_EXPRESSIONS: dict[str, Expression | F] = {
    "uploader_name": Coalesce("participant__display_name", Value("")),
    "event_url_version": F("event__url_version"),
    **{name: cast_to_text(name) for name in ["id", "event_id", "participant_id", "captured_at", "created_at"]},
}


def select_item_columns(items: QuerySet[GalleryItem]) -> QuerySet[GalleryItem, tuple[Any, ...]]:
    return items.values_list(*(COLUMN_EXPRESSIONS.get(name, name) for name in ItemRow._fields))


def build_item_row(columns: tuple[Any, ...]) -> ItemRow:
    """`columns` is one result of select_item_columns()."""
    *values, captured_at, created_at = columns
    return ItemRow._make([*values, datetime.fromisoformat(captured_at), datetime.fromisoformat(created_at)])
