from http import HTTPStatus
from uuid import UUID

from drf_spectacular.utils import extend_schema
from rest_framework.request import Request
from rest_framework.response import Response
from rest_framework.views import APIView

from ai import serializers
from ai.event_highlights import get_event_highlights
from ai.rate_limits import JOB_RATE_LIMIT
from ai.selectors import get_event_analysis, get_suggested_items
from ai.tasks import start_measurement_job
from core.validation import validate_query
from events.access import require_moderator
from gallery.serializers import ItemPageQuerySerializer, ItemPageSerializer
from gallery.views.lists import ItemListView


class EventAnalysisView(APIView):
    @extend_schema(
        operation_id="get_event_analysis",
        tags=["event_analysis", "items"],
        responses=serializers.EventAnalysisSerializer,
    )
    def get(self, request: Request, event_id: UUID) -> Response:
        """Return how many of the event's photos are measured, and how many each review filter suggests."""
        analysis = get_event_analysis(require_moderator(request, event_id))
        return Response(serializers.EventAnalysisSerializer(analysis).data)

    @extend_schema(operation_id="start_event_analysis", tags=["event_analysis"], request=None, responses={202: None})
    def post(self, request: Request, event_id: UUID) -> Response:
        """Measure the event's unmeasured photos in the background."""
        JOB_RATE_LIMIT.consume_attempt(require_moderator(request, event_id).user_id)
        start_measurement_job(event_id=event_id)
        return Response(status=HTTPStatus.ACCEPTED)


class EventHighlightsView(APIView):
    @extend_schema(
        operation_id="list_event_highlights",
        tags=["items"],
        parameters=[serializers.EventHighlightQuerySerializer],
        responses=serializers.EventHighlightListSerializer,
    )
    def get(self, request: Request, event_id: UUID) -> Response:
        """Return the best published photos among those measured, spread over participants and time."""
        moderator = require_moderator(request, event_id)
        values = validate_query(serializers.EventHighlightQuerySerializer, request)
        results = get_event_highlights(moderator=moderator, **values)
        return Response(serializers.EventHighlightListSerializer({"results": results}).data)


class SuggestedItemListView(ItemListView):
    @extend_schema(
        operation_id="list_suggested_items",
        tags=["items"],
        parameters=[ItemPageQuerySerializer, serializers.SuggestionQuerySerializer],
        responses=ItemPageSerializer,
    )
    def get(self, request: Request, event_id: UUID) -> Response:
        """List the measured photos that look blurred or dark, or that have a better near-duplicate."""
        moderator = require_moderator(request, event_id)
        values = validate_query(serializers.SuggestionQuerySerializer, request)
        return self.build_page_response(get_suggested_items(moderator, **values))
