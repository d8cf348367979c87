from http import HTTPStatus
from uuid import UUID

from django.shortcuts import get_object_or_404
from drf_spectacular.utils import extend_schema
from rest_framework.request import Request
from rest_framework.response import Response
from rest_framework.views import APIView

from accounts.access import IsAdmin, require_user
from accounts.models import User
from administration import selectors
from administration.serializers import (
    AdminAnalyticsSerializer,
    AdminSearchSerializer,
    AdminTransferListSerializer,
    AdminTransferSerializer,
    AdminUserPageSerializer,
    AdminUserQuerySerializer,
    GrantSerializer,
    SupportMessageSerializer,
)
from administration.services import create_grant
from administration.support import send_support_request
from billing.services import confirm_transfer
from core.validation import validate_input, validate_query


class AdminView(APIView):
    permission_classes = [IsAdmin]


@extend_schema(tags=["admin"])
class AnalyticsView(AdminView):
    @extend_schema(operation_id="get_admin_analytics", responses=AdminAnalyticsSerializer)
    def get(self, request: Request) -> Response:
        return Response(AdminAnalyticsSerializer(selectors.get_admin_analytics()).data)


@extend_schema(tags=["admin"])
class UserListView(AdminView):
    @extend_schema(operation_id="list_users", parameters=[AdminUserQuerySerializer], responses=AdminUserPageSerializer)
    def get(self, request: Request) -> Response:
        values = validate_query(AdminUserQuerySerializer, request)
        return Response(AdminUserPageSerializer(selectors.get_user_page(**values)).data)


@extend_schema(tags=["admin", "subscription"])
class GrantListView(AdminView):
    @extend_schema(operation_id="create_grant", request=GrantSerializer, responses={201: GrantSerializer})
    def post(self, request: Request, user_id: UUID) -> Response:
        values = validate_input(GrantSerializer, request.data)
        grant = create_grant(admin=require_user(request), user=get_object_or_404(User, id=user_id), **values)
        return Response(GrantSerializer(grant).data, status=HTTPStatus.CREATED)


@extend_schema(tags=["admin"])
class TransferListView(AdminView):
    @extend_schema(
        operation_id="list_transfers", parameters=[AdminSearchSerializer], responses=AdminTransferListSerializer
    )
    def get(self, request: Request) -> Response:
        values = validate_query(AdminSearchSerializer, request)
        return Response(AdminTransferListSerializer(selectors.list_transfers(**values)).data)


@extend_schema(tags=["admin"])
class TransferConfirmationView(AdminView):
    @extend_schema(operation_id="confirm_transfer", request=None, responses=AdminTransferSerializer)
    def post(self, request: Request, checkout_id: UUID) -> Response:
        checkout = confirm_transfer(checkout_id=checkout_id, admin=require_user(request))
        return Response(AdminTransferSerializer(checkout).data)


@extend_schema(tags=["support"])
class SupportView(APIView):
    @extend_schema(operation_id="send_support_request", request=SupportMessageSerializer, responses={204: None})
    def post(self, request: Request) -> Response:
        send_support_request(user=require_user(request), **validate_input(SupportMessageSerializer, request.data))
        return Response(status=HTTPStatus.NO_CONTENT)
