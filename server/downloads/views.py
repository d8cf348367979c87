"""JSON views that describe an archive before it is downloaded."""

from dataclasses import asdict
from http import HTTPStatus
from urllib.parse import urlencode

from django.utils import timezone
from drf_spectacular.utils import extend_schema
from rest_framework.permissions import AllowAny
from rest_framework.request import Request
from rest_framework.response import Response
from rest_framework.views import APIView

from core.validation import validate_input, validate_query
from downloads import services
from downloads.access import require_gallery_access
from downloads.planning import compute_archive_totals
from downloads.selectors import UNPUBLISHED_STATUSES, filter_archive_items
from downloads.serializers import (
    ArchiveFilePageSerializer,
    ArchiveFileQuerySerializer,
    ArchiveQuerySerializer,
    ArchiveSelectionInputSerializer,
    ArchiveSelectionSerializer,
    ArchiveSummarySerializer,
)
from plans.limits import WATERMARKED_EDGE_PIXELS


@extend_schema(tags=["downloads"])
class ArchiveSummaryView(APIView):
    permission_classes = [AllowAny]

    @extend_schema(
        operation_id="get_archive_summary", parameters=[ArchiveQuerySerializer], responses=ArchiveSummarySerializer
    )
    def get(self, request: Request) -> Response:
        filters = validate_query(ArchiveQuerySerializer, request)
        filters.setdefault("created_before", timezone.now())
        event_id = filters.pop("event_id", None)
        gallery = require_gallery_access(request, event_id)
        excludes_unpublished = filters.pop("excludes_unpublished", None)
        unpublished_items = filter_archive_items(gallery.items, **filters).filter(status__in=UNPUBLISHED_STATUSES)
        if excludes_unpublished is None:
            # Hosts forward their archive, so by default it omits what they have withheld from guests.
            excludes_unpublished = gallery.is_moderator and "selection_id" not in filters
        filters["excludes_unpublished"] = excludes_unpublished

        items = filter_archive_items(gallery.items, **filters)
        services.render_missing_watermarks(items=items, rights=gallery.rights)
        base_path = f"/api/events/{event_id}" if event_id else "/api"
        summary = {
            **asdict(compute_archive_totals(items=items, rights=gallery.rights)),
            "watermarked_edge_pixels": WATERMARKED_EDGE_PIXELS,
            "unpublished_count": unpublished_items.count() if gallery.is_moderator else 0,
            "excludes_unpublished": excludes_unpublished,
            "created_before": filters["created_before"],
            "archive_url": f"{base_path}/archive/?{urlencode(filters)}",
            "export_url": f"{base_path}/export/?{urlencode(filters)}" if gallery.can_export else None,
        }
        return Response(ArchiveSummarySerializer(summary).data)


@extend_schema(tags=["downloads"])
class ArchiveFileListView(APIView):
    permission_classes = [AllowAny]

    @extend_schema(
        operation_id="list_archive_files",
        parameters=[ArchiveFileQuerySerializer],
        responses=ArchiveFilePageSerializer,
    )
    def get(self, request: Request) -> Response:
        """List a page of the archive's files, for saving them through the share sheet."""
        filters = validate_query(ArchiveFileQuerySerializer, request)
        cursor = filters.pop("cursor", "")
        gallery = require_gallery_access(request, filters.pop("event_id", None))
        plan, next_cursor = services.prepare_archive_page(
            items=filter_archive_items(gallery.items, **filters), rights=gallery.rights, cursor=cursor
        )
        files = [
            {"size_bytes": size, "download_url": f"/api/items/{item_id}/download/"}
            for item_id, size in zip(plan.item_ids, plan.sizes, strict=True)
        ]
        return Response(ArchiveFilePageSerializer({"results": files, "next_cursor": next_cursor}).data)


@extend_schema(tags=["archive_selections"])
class ArchiveSelectionListView(APIView):
    permission_classes = [AllowAny]

    @extend_schema(
        operation_id="create_archive_selection",
        request=ArchiveSelectionInputSerializer,
        responses={201: ArchiveSelectionSerializer},
    )
    def post(self, request: Request) -> Response:
        values = validate_input(ArchiveSelectionInputSerializer, request.data)
        gallery = require_gallery_access(request, values.get("event_id"))
        selection = services.create_selection(owner_id=gallery.viewer_id, item_ids=values["item_ids"])
        return Response(ArchiveSelectionSerializer(selection).data, status=HTTPStatus.CREATED)
