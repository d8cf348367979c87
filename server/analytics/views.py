from http import HTTPStatus
from uuid import UUID

from drf_spectacular.utils import extend_schema
from rest_framework.permissions import AllowAny
from rest_framework.request import Request
from rest_framework.response import Response
from rest_framework.views import APIView

from accounts.access import require_user
from analytics.account_selectors import get_account_analytics, get_usage_summary
from analytics.event_selectors import get_event_analytics, get_event_statistics
from analytics.serializers import (
    AccountAnalyticsQuerySerializer,
    AccountAnalyticsSerializer,
    EventAnalyticsSerializer,
    EventStatisticsSerializer,
    SiteStatisticsSerializer,
    TimeZoneQuerySerializer,
    UsageSummarySerializer,
    VisitSerializer,
)
from analytics.site_selectors import get_site_statistics
from analytics.visits import record_visit
from core.validation import validate_input, validate_query
from events.access import require_moderator, require_participant


@extend_schema(tags=["analytics"])
class SiteStatisticsView(APIView):
    permission_classes = [AllowAny]

    @extend_schema(operation_id="get_site_statistics", responses=SiteStatisticsSerializer)
    def get(self, request: Request) -> Response:
        return Response(SiteStatisticsSerializer(get_site_statistics()).data)


@extend_schema(tags=["analytics"])
class AccountAnalyticsView(APIView):
    @extend_schema(
        operation_id="get_account_analytics",
        parameters=[AccountAnalyticsQuerySerializer],
        responses=AccountAnalyticsSerializer,
    )
    def get(self, request: Request) -> Response:
        values = validate_query(AccountAnalyticsQuerySerializer, request)
        return Response(AccountAnalyticsSerializer(get_account_analytics(user=require_user(request), **values)).data)


@extend_schema(tags=["analytics", "items"])
class UsageSummaryView(APIView):
    @extend_schema(
        operation_id="get_usage_summary", parameters=[TimeZoneQuerySerializer], responses=UsageSummarySerializer
    )
    def get(self, request: Request) -> Response:
        values = validate_query(TimeZoneQuerySerializer, request)
        return Response(UsageSummarySerializer(get_usage_summary(user=require_user(request), **values)).data)


@extend_schema(tags=["analytics", "subscription"])
class EventStatisticsView(APIView):
    @extend_schema(operation_id="get_event_statistics", responses=EventStatisticsSerializer)
    def get(self, request: Request, event_id: UUID) -> Response:
        statistics = get_event_statistics(moderator=require_moderator(request, event_id))
        return Response(EventStatisticsSerializer(statistics).data)


@extend_schema(tags=["analytics"])
class EventAnalyticsView(APIView):
    @extend_schema(operation_id="get_event_analytics", responses=EventAnalyticsSerializer)
    def get(self, request: Request, event_id: UUID) -> Response:
        analytics = get_event_analytics(moderator=require_moderator(request, event_id))
        return Response(EventAnalyticsSerializer(analytics).data)


@extend_schema(tags=["visits"])
class VisitListView(APIView):
    permission_classes = [AllowAny]

    @extend_schema(operation_id="record_visit", request=VisitSerializer, responses={204: None})
    def post(self, request: Request, event_id: UUID) -> Response:
        participant = require_participant(request, event_id)
        record_visit(participant=participant, **validate_input(VisitSerializer, request.data))
        return Response(status=HTTPStatus.NO_CONTENT)
