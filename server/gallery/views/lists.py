from typing import Any
from uuid import UUID

from django.db.models import QuerySet
from django.utils.decorators import method_decorator
from django.views.decorators.http import conditional_page
from drf_spectacular.utils import extend_schema
from rest_framework import serializers
from rest_framework.permissions import AllowAny
from rest_framework.request import Request
from rest_framework.response import Response
from rest_framework.views import APIView

from accounts.access import require_user
from core.validation import validate_query
from events.access import require_moderator, require_participant
from gallery.models import FileType, GalleryItem, ItemStatus
from gallery.pagination import paginate_items, paginate_visible_items
from gallery.selectors import get_reported_items
from gallery.serializers import ItemPageQuerySerializer, ItemPageSerializer
from gallery.visibility import get_account_items, get_deleted_account_items, get_deleted_event_items, get_visible_items


class ItemFilterSerializer(serializers.Serializer):
    is_deleted = serializers.BooleanField(default=False, help_text="List the caller's trash.")
    file_type = serializers.ChoiceField(FileType.values, required=False)


class EventItemFilterSerializer(ItemFilterSerializer):
    participant_id = serializers.UUIDField(required=False)
    status = serializers.ChoiceField(ItemStatus.values, required=False)
    is_reported = serializers.BooleanField(default=False, help_text="List items with an open report. Hosts only.")


class AccountItemFilterSerializer(ItemFilterSerializer):
    event_id = serializers.UUIDField(required=False)


# Clients request a page again after every reconnection and while polling, so an unchanged page is a 304.
@method_decorator(conditional_page, name="dispatch")
class ItemListView(APIView):
    def get_page_options(self) -> dict[str, Any]:
        return validate_query(ItemPageQuerySerializer, self.request)

    def build_page_response(self, items: QuerySet[GalleryItem]) -> Response:
        return Response(ItemPageSerializer(paginate_items(items, **self.get_page_options())).data)


class EventItemListView(ItemListView):
    permission_classes = [AllowAny]

    @extend_schema(
        operation_id="list_event_items",
        tags=["items"],
        parameters=[ItemPageQuerySerializer, EventItemFilterSerializer],
        responses=ItemPageSerializer,
    )
    def get(self, request: Request, event_id: UUID) -> Response:
        """List the event's items that the caller may see."""
        filters = validate_query(EventItemFilterSerializer, request)
        is_reported, is_deleted = filters.pop("is_reported"), filters.pop("is_deleted")
        viewer = require_moderator(request, event_id) if is_reported else require_participant(request, event_id)
        if is_reported:
            return self.build_page_response(get_reported_items(viewer).filter(**filters))
        if is_deleted:
            return self.build_page_response(get_deleted_event_items(viewer).filter(**filters))
        if filters:
            return self.build_page_response(get_visible_items(viewer).filter(**filters))
        return Response(ItemPageSerializer(paginate_visible_items(viewer, **self.get_page_options())).data)


class AccountItemListView(ItemListView):
    @extend_schema(
        operation_id="list_account_items",
        tags=["items"],
        parameters=[ItemPageQuerySerializer, AccountItemFilterSerializer],
        responses=ItemPageSerializer,
    )
    def get(self, request: Request) -> Response:
        """List the user's personal items and their own uploads to events."""
        user = require_user(request)
        filters = validate_query(AccountItemFilterSerializer, request)
        items = get_deleted_account_items(user) if filters.pop("is_deleted") else get_account_items(user)
        return self.build_page_response(items.filter(**filters))
