"""Views that answer with a file, or with a redirect to one."""

from typing import Any
from uuid import UUID

from django.http import HttpResponseBase, HttpResponseRedirect
from drf_spectacular.types import OpenApiTypes
from drf_spectacular.utils import extend_schema, extend_schema_view
from rest_framework.permissions import AllowAny
from rest_framework.request import Request
from rest_framework.views import APIView

from core.validation import validate_query
from downloads import services
from downloads.access import require_gallery_access
from downloads.csv_export import build_csv_entry
from downloads.file_names import build_archive_name
from downloads.renditions import get_download_rights
from downloads.selectors import filter_archive_items
from downloads.serializers import ArchiveFilterSerializer, DownloadQuerySerializer
from downloads.zip_archive import plan_entries
from downloads.zip_response import build_zip_response
from events.access import require_moderator
from gallery.visibility import get_visible_items, require_visible_item
from plans.limits import Feature, require_feature

ZIP_RESPONSES = {(200, "application/zip"): OpenApiTypes.BINARY, (206, "application/zip"): OpenApiTypes.BINARY}


@extend_schema(tags=["downloads"])
class FileView(APIView):
    permission_classes = [AllowAny]

    def perform_content_negotiation(self, request: Request, force: bool = False) -> Any:
        # Only errors are JSON, so `Accept: application/zip` must not give a 406.
        return super().perform_content_negotiation(request, force=True)


class ItemDownloadView(FileView):
    @extend_schema(operation_id="download_item", parameters=[DownloadQuerySerializer], responses={302: None})
    def get(self, request: Request, item_id: UUID) -> HttpResponseBase:
        values = validate_query(DownloadQuerySerializer, request)
        access = require_visible_item(request, item_id)
        return HttpResponseRedirect(services.issue_download_url(access=access, **values))


class AccountArchiveView(FileView):
    @extend_schema(
        operation_id="download_account_archive", parameters=[ArchiveFilterSerializer], responses=ZIP_RESPONSES
    )
    def get(self, request: Request, event_id: UUID | None = None) -> HttpResponseBase:
        gallery = require_gallery_access(request, event_id)
        items = filter_archive_items(gallery.items, **validate_query(ArchiveFilterSerializer, request))
        plan = services.prepare_archive_download(items=items, rights=gallery.rights)
        return build_zip_response(request, plan, build_archive_name(gallery.title, "photos"))


@extend_schema_view(get=extend_schema(operation_id="download_event_archive"))
class EventArchiveView(AccountArchiveView):
    pass


class EventExportView(FileView):
    @extend_schema(operation_id="export_event", parameters=[ArchiveFilterSerializer], responses=ZIP_RESPONSES)
    def get(self, request: Request, event_id: UUID) -> HttpResponseBase:
        participant = require_moderator(request, event_id)
        event = participant.event
        require_feature(event.host_id, Feature.CSV_EXPORT)
        filters = validate_query(ArchiveFilterSerializer, request)
        items = filter_archive_items(get_visible_items(participant), **filters)
        item_plan = services.prepare_archive_download(items=items, rights=get_download_rights(participant))
        entries = item_plan.read_entries_by_item_id()
        plan = plan_entries([build_csv_entry(event=event, entries_by_item_id=entries), *entries.values()])
        return build_zip_response(request, plan, build_archive_name(event.name, "export"))
