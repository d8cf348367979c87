from functools import cache
from typing import Any

from rest_framework.request import Request
from rest_framework.serializers import Serializer


def validate_input(serializer_class: type[Serializer], data: Any, **options: Any) -> dict[str, Any]:
    """Return the validated form of `data`, or raise ValidationError. `options` go to the serializer."""
    serializer = serializer_class(data=data, **options)
    serializer.is_valid(raise_exception=True)
    return serializer.validated_data


@cache
def get_shared_serializer(serializer_class: type[Serializer]) -> Serializer:
    """A new serializer copies its fields, which takes longer than validating a query string."""
    return serializer_class()


def validate_query(serializer_class: type[Serializer], request: Request) -> dict[str, Any]:
    """Like validate_input, for the query string. Requests share one instance, so the class must store no state."""
    return get_shared_serializer(serializer_class).run_validation(request.query_params)
