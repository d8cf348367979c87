"""Likes, views and shares."""

from http import HTTPStatus
from uuid import UUID

from drf_spectacular.utils import extend_schema
from rest_framework import serializers
from rest_framework.permissions import AllowAny
from rest_framework.request import Request
from rest_framework.response import Response
from rest_framework.views import APIView

from accounts.access import require_user
from core.validation import validate_input, validate_query
from events.access import require_participant
from gallery.access import get_viewer_key
from gallery.models import InteractionKind
from gallery.selectors import get_liked_account_item_ids, get_liked_event_item_ids
from gallery.serializers import ItemScopeSerializer, ItemSerializer
from gallery.services.interactions import record_interaction
from gallery.services.likes import set_item_liked
from gallery.visibility import require_visible_item


class LikedItemsSerializer(serializers.Serializer):
    item_ids = serializers.ListField(child=serializers.UUIDField())


class LikeSerializer(serializers.Serializer):
    is_liked = serializers.BooleanField()


class InteractionSerializer(serializers.Serializer):
    kind = serializers.ChoiceField([InteractionKind.VIEW.value, InteractionKind.SHARE.value])


@extend_schema(tags=["likes"])
class LikedItemsView(APIView):
    permission_classes = [AllowAny]

    @extend_schema(operation_id="get_liked_items", parameters=[ItemScopeSerializer], responses=LikedItemsSerializer)
    def get(self, request: Request) -> Response:
        """List the items that the caller has liked, in one event or among the account's own items."""
        event_id = validate_query(ItemScopeSerializer, request).get("event_id")
        if event_id:
            item_ids = get_liked_event_item_ids(require_participant(request, event_id))
        else:
            item_ids = get_liked_account_item_ids(require_user(request))
        return Response({"item_ids": item_ids})


@extend_schema(tags=["likes"])
class LikeView(APIView):
    permission_classes = [AllowAny]

    @extend_schema(operation_id="set_item_like", request=LikeSerializer, responses=ItemSerializer)
    def put(self, request: Request, item_id: UUID) -> Response:
        access = require_visible_item(request, item_id)
        values = validate_input(LikeSerializer, request.data)
        return Response(ItemSerializer(set_item_liked(item=access.item, participant=access.participant, **values)).data)


@extend_schema(tags=["interactions"])
class InteractionView(APIView):
    permission_classes = [AllowAny]

    @extend_schema(operation_id="record_interaction", request=InteractionSerializer, responses={204: None})
    def post(self, request: Request, item_id: UUID) -> Response:
        item = require_visible_item(request, item_id).item
        values = validate_input(InteractionSerializer, request.data)
        record_interaction(item=item, viewer_key=get_viewer_key(request), **values)
        return Response(status=HTTPStatus.NO_CONTENT)
