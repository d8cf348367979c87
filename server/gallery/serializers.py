from datetime import UTC
from typing import Any

from rest_framework import serializers

from core.signed_urls import sign_media_urls
from gallery.item_rows import ItemRow
from gallery.models import MAX_CAPTION_LENGTH, FailureReason, FileType, GalleryItem, ItemStatus
from gallery.pagination import MAX_CURSOR_LENGTH, PAGE_SIZE, ItemOrder, ItemPage


class ItemSerializer(serializers.Serializer):
    """A photo or video. It is the same for every viewer, in responses and in WebSocket messages."""

    id = serializers.UUIDField()
    event_id = serializers.UUIDField(allow_null=True)
    participant_id = serializers.UUIDField(allow_null=True)
    uploader_name = serializers.CharField(help_text="Empty for a personal item or an unnamed guest.")
    name = serializers.CharField()
    file_type = serializers.ChoiceField(FileType.values)
    status = serializers.ChoiceField(ItemStatus.values)
    failure_reason = serializers.ChoiceField(
        FailureReason.values, allow_null=True, help_text="Null unless `status` is `failed`."
    )
    caption = serializers.CharField()
    width = serializers.IntegerField()
    height = serializers.IntegerField()
    duration_seconds = serializers.FloatField(allow_null=True)
    like_count = serializers.IntegerField()
    has_original = serializers.BooleanField(help_text="False while only the compressed copy has arrived.")
    captured_at = serializers.DateTimeField()
    created_at = serializers.DateTimeField()
    deleted_at = serializers.DateTimeField(allow_null=True, help_text="Null unless the item is in the trash.")
    thumbnail_url = serializers.CharField(allow_null=True, help_text="Null until a video has been processed.")
    preview_url = serializers.CharField(allow_null=True, help_text="Mid-size image, or null until it exists.")
    url = serializers.CharField(allow_null=True, help_text="Display or playback copy, or null until it exists.")
    download_url = serializers.CharField()

    def to_representation(self, item: GalleryItem | ItemRow) -> dict[str, Any]:
        # Written out because DRF's per-field dispatch is most of the time that a page of 100 items takes.
        paths = [item.thumbnail_path, item.preview_path, item.display_path]
        thumbnail_url, preview_url, url = sign_media_urls(paths, item.revocation_keys)
        return {
            "id": item.id,
            "event_id": item.event_id,
            "participant_id": item.participant_id,
            "uploader_name": item.uploader_name,
            "name": item.name,
            "file_type": item.file_type,
            "status": item.status,
            "failure_reason": item.failure_reason or None,
            "caption": item.caption,
            "width": item.width,
            "height": item.height,
            "duration_seconds": item.duration_seconds,
            "like_count": item.like_count,
            "has_original": bool(item.original_path),
            "captured_at": item.captured_at.astimezone(UTC),
            "created_at": item.created_at,
            "deleted_at": item.deleted_at,
            "thumbnail_url": thumbnail_url or None,
            "preview_url": preview_url or None,
            "url": url or None,
            "download_url": f"/api/items/{item.id}/download/",
        }


class ItemPageSerializer(serializers.Serializer):
    results = ItemSerializer(many=True)
    next_cursor = serializers.CharField(allow_null=True, help_text="Null on the last page.")

    def to_representation(self, page: ItemPage) -> dict[str, Any]:
        # Written out because DRF would first copy the fields of this serializer.
        return {"results": list(map(ItemSerializer().to_representation, page.results)), "next_cursor": page.next_cursor}


class ItemPageQuerySerializer(serializers.Serializer):
    """The keyword arguments of paginate_items."""

    order = serializers.ChoiceField(
        ItemOrder.values,
        default=ItemOrder.CREATED_AT.value,
        help_text="Newest upload first, earliest capture first, or most liked first without unliked items.",
    )
    cursor = serializers.CharField(default="", allow_blank=True, max_length=MAX_CURSOR_LENGTH)
    limit = serializers.IntegerField(default=PAGE_SIZE, min_value=1, max_value=PAGE_SIZE)


class ItemUpdateSerializer(serializers.Serializer):
    status = serializers.ChoiceField(
        [ItemStatus.PENDING.value, ItemStatus.PUBLISHED.value, ItemStatus.HIDDEN.value],
        required=False,
        help_text="Only a host or co-host may set it.",
    )
    caption = serializers.CharField(
        max_length=MAX_CAPTION_LENGTH, allow_blank=True, required=False, help_text="Only the uploader may set it."
    )


class ItemMetadataSerializer(serializers.ModelSerializer[GalleryItem]):
    """What only the uploader may know about an item."""

    class Meta:
        model = GalleryItem
        fields = ["captured_at", "camera_model", "size_bytes", "latitude", "longitude"]
        read_only_fields = fields


class ItemScopeSerializer(serializers.Serializer):
    event_id = serializers.UUIDField(required=False, help_text="Omit it to act on the account's own items.")
