from drf_spectacular.utils import extend_schema
from rest_framework import serializers
from rest_framework.request import Request
from rest_framework.response import Response
from rest_framework.views import APIView

from accounts.access import require_user
from core.validation import validate_query
from events.access import require_participant
from gallery.models import FileType
from gallery.visibility import get_account_items
from plans.limits import Feature, require_feature
from premium.timeline_playback.selectors import build_timeline, get_event_timeline_items


class TimelineQuerySerializer(serializers.Serializer):
    event_id = serializers.UUIDField(required=False, help_text="Without it, the caller's own gallery is listed.")
    captured_from = serializers.DateTimeField(source="captured_at__gte", required=False)
    captured_before = serializers.DateTimeField(source="captured_at__lt", required=False)


class TimelineItemSerializer(serializers.Serializer):
    """The fields of an item that playback needs."""

    id = serializers.UUIDField()
    event_id = serializers.UUIDField(allow_null=True)
    name = serializers.CharField()
    file_type = serializers.ChoiceField(FileType.values)
    uploader_name = serializers.CharField(help_text="Empty for a personal item or an unnamed guest.")
    caption = serializers.CharField()
    duration_seconds = serializers.FloatField(allow_null=True)
    captured_at = serializers.DateTimeField()
    thumbnail_url = serializers.CharField(allow_null=True)
    preview_url = serializers.CharField(allow_null=True, help_text="A video's poster. Null for a photo.")
    url = serializers.CharField(help_text="Display or playback copy.")


class TimelineSerializer(serializers.Serializer):
    items = TimelineItemSerializer(many=True)
    total_count = serializers.IntegerField(help_text="Exceeds the length of `items` if they are a sample.")


class TimelineView(APIView):
    @extend_schema(
        operation_id="get_timeline",
        tags=["timeline"],
        parameters=[TimelineQuerySerializer],
        responses=TimelineSerializer,
    )
    def get(self, request: Request) -> Response:
        """List up to 1,000 items in capture order."""
        user = require_user(request)
        require_feature(user.id, Feature.TIMELINE_PLAYBACK)
        filters = validate_query(TimelineQuerySerializer, request)
        if event_id := filters.pop("event_id", None):
            items = get_event_timeline_items(require_participant(request, event_id))
        else:
            items = get_account_items(user)
        # The renderer encodes dataclasses, so TimelineSerializer only declares the schema.
        return Response(build_timeline(items.filter(**filters)))
