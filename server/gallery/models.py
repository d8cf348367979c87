from django.conf import settings
from django.db import models

from accounts.models import User
from core.models import BaseModel
from core.signed_urls import build_revocation_key
from core.tokens import generate_token
from events.models import Event, Participant

MAX_CAPTION_LENGTH = 500
MAX_REPORT_NOTE_LENGTH = 500


class FileType(models.TextChoices):
    IMAGE = "image"
    VIDEO = "video"


class ItemStatus(models.TextChoices):
    PROCESSING = "processing"
    PENDING = "pending"
    PUBLISHED = "published"
    HIDDEN = "hidden"
    FAILED = "failed"


class FailureReason(models.TextChoices):
    FILE_DAMAGED = "file_damaged"
    SERVER_ERROR = "server_error"


class InteractionKind(models.TextChoices):
    VIEW = "view"
    SHARE = "share"
    DOWNLOAD = "download"


class ReportReason(models.TextChoices):
    INAPPROPRIATE = "inappropriate"
    REMOVAL_REQUEST = "removal_request"


class GalleryItem(BaseModel):
    """A photo or video. An event item has `event` and `participant`; a personal item has only `user`."""

    user = models.ForeignKey(User, null=True, on_delete=models.CASCADE, related_name="items", db_index=False)
    event = models.ForeignKey(Event, null=True, on_delete=models.CASCADE, related_name="items", db_index=False)
    participant = models.ForeignKey(Participant, null=True, on_delete=models.CASCADE, related_name="items")

    name = models.CharField(max_length=255)
    file_type = models.CharField(choices=FileType)
    status = models.CharField(choices=ItemStatus)
    failure_reason = models.CharField(choices=FailureReason, blank=True, help_text="Empty unless `status` is failed.")
    caption = models.CharField(max_length=MAX_CAPTION_LENGTH, blank=True)
    width = models.PositiveIntegerField(help_text="In pixels, after rotation.")
    height = models.PositiveIntegerField(help_text="In pixels, after rotation.")
    duration_seconds = models.FloatField(null=True)
    captured_at = models.DateTimeField(help_text="The upload time if the file has no capture time.")
    size_bytes = models.PositiveBigIntegerField(
        help_text="Size of the original, or of the compressed copy without one."
    )
    like_count = models.PositiveIntegerField(default=0)

    # Only the uploader may receive these three.
    camera_model = models.CharField(blank=True)
    latitude = models.FloatField(null=True)
    longitude = models.FloatField(null=True)

    # Paths are relative to MEDIA_ROOT, and empty until the file exists.
    thumbnail_path = models.CharField(blank=True, help_text="JPEG within 300x300.")
    preview_path = models.CharField(blank=True, help_text="Mid-size JPEG for dense screens; a video's poster.")
    display_path = models.CharField(blank=True, help_text="JPEG within 1920x1080, or a video's H.264 playback copy.")
    original_path = models.CharField(blank=True, help_text="The uploaded bytes. Only the uploader may receive them.")
    shared_path = models.CharField(blank=True, help_text="Full-resolution copy without location.")
    watermarked_path = models.CharField(blank=True, help_text="1280 px JPEG for downloads from a free event.")
    # With these and `size_bytes`, an archive's length is known without reading the file system.
    display_size_bytes = models.PositiveBigIntegerField(default=0)
    shared_size_bytes = models.PositiveBigIntegerField(default=0)
    watermarked_size_bytes = models.PositiveBigIntegerField(default=0)

    deleted_at = models.DateTimeField(null=True)
    is_deleted_by_moderator = models.BooleanField(default=False, help_text="False if the uploader deleted the item.")
    url_version = models.PositiveIntegerField(default=0, help_text="Incremented to revoke the item's media URLs.")

    class Meta:
        db_table = "gallery_items"
        indexes = [
            models.Index(fields=["event", "created_at", "id"], name="item_event_created_at"),
            # With few distinct keys, this index is small, so counting an event's items is quick.
            models.Index(fields=["event", "deleted_at"], name="item_event_deleted_at"),
            models.Index(fields=["event", "captured_at", "id"], name="item_event_captured_at"),
            # `include` lets an account's counts and analytics use an index-only scan.
            models.Index(
                fields=["user", "created_at", "id"],
                include=["event", "file_type", "deleted_at"],
                name="item_user_created_at",
            ),
            models.Index(
                fields=["user", "like_count", "created_at", "id"],
                condition=models.Q(like_count__gt=0, user__isnull=False),
                name="item_user_like_count",
            ),
            models.Index(
                fields=["user", "captured_at", "created_at", "id"],
                condition=models.Q(user__isnull=False),
                name="item_user_captured_at",
            ),
            # Lets the timeline sample an account's items with an index-only scan.
            models.Index(
                fields=["user", "captured_at", "id"],
                include=["event"],
                condition=models.Q(user__isnull=False, deleted_at=None) & ~models.Q(display_path=""),
                name="item_user_playable",
            ),
            # Each partial index serves a filter that matches few of an event's items.
            models.Index(
                fields=["event", "like_count", "created_at", "id"],
                condition=models.Q(like_count__gt=0),
                name="item_event_like_count",
            ),
            models.Index(
                fields=["event", "status", "created_at", "id"],
                condition=~models.Q(status=ItemStatus.PUBLISHED),
                name="item_event_unpublished",
            ),
            models.Index(fields=["deleted_at"], condition=models.Q(deleted_at__isnull=False), name="item_deleted_at"),
        ]
        constraints = [
            models.CheckConstraint(
                condition=models.Q(event__isnull=False, participant__isnull=False)
                | models.Q(event__isnull=True, participant__isnull=True, user__isnull=False),
                name="item_has_uploader",
            )
        ]

    @property
    def file_paths(self) -> set[str]:
        paths = {
            self.thumbnail_path,
            self.preview_path,
            self.display_path,
            self.original_path,
            self.shared_path,
            self.watermarked_path,
        }
        return paths - {""}

    @property
    def uploader_name(self) -> str:
        return self.participant.display_name if self.participant else ""

    @property
    def revocation_key(self) -> str:
        return build_revocation_key(self.id, self.url_version)

    @property
    def revocation_keys(self) -> list[str]:
        """The keys with which hiding the item or closing its event revokes a URL."""
        return [self.revocation_key, self.event.revocation_key] if self.event else [self.revocation_key]


class Interaction(models.Model):
    """One view, share or download of an item, recorded for its uploader's analytics."""

    item = models.ForeignKey(GalleryItem, on_delete=models.CASCADE, related_name="interactions")
    kind = models.CharField(choices=InteractionKind)
    created_at = models.DateTimeField(auto_now_add=True)


class Like(BaseModel):
    """`participant` is null on a personal item, which only its owner can like."""

    item = models.ForeignKey(GalleryItem, on_delete=models.CASCADE, related_name="likes", db_index=False)
    participant = models.ForeignKey(Participant, null=True, on_delete=models.CASCADE, related_name="likes")

    class Meta:
        constraints = [
            models.UniqueConstraint(fields=["item", "participant"], nulls_distinct=False, name="like_unique")
        ]


class Report(BaseModel):
    """A participant's request that a moderator hides an item. Only moderators may read it."""

    item = models.ForeignKey(GalleryItem, on_delete=models.CASCADE, related_name="reports", db_index=False)
    participant = models.ForeignKey(Participant, on_delete=models.CASCADE, related_name="reports")
    reason = models.CharField(choices=ReportReason)
    note = models.CharField(max_length=MAX_REPORT_NOTE_LENGTH, blank=True)
    dismissed_at = models.DateTimeField(null=True)

    class Meta:
        constraints = [models.UniqueConstraint(fields=["item", "participant"], name="report_unique")]


class ShareLink(BaseModel):
    """A link that shows one item without a session. Deleting the row revokes it."""

    item = models.OneToOneField(GalleryItem, on_delete=models.CASCADE, related_name="share_link")
    token = models.CharField(unique=True, default=generate_token)

    @property
    def url(self) -> str:
        return f"{settings.PUBLIC_URL}/shared/{self.token}"
