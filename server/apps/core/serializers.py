from typing import Any

from rest_framework import serializers


def convert_to_camel_case(name: str) -> str:
    first_word, *other_words = name.split("_")
    return first_word + "".join(word.capitalize() for word in other_words)


class CamelCaseSerializer(serializers.Serializer[Any]):
    """Exposes fields declared in snake_case under the API's camelCase names."""

    def get_fields(self) -> dict[str, serializers.Field[Any, Any, Any, Any]]:
        renamed_fields = {}
        for name, field in super().get_fields().items():
            api_name = convert_to_camel_case(name)
            if api_name != name:
                if isinstance(field, serializers.SerializerMethodField):
                    field.method_name = field.method_name or f"get_{name}"
                else:
                    field.source = field.source or name
            renamed_fields[api_name] = field
        return renamed_fields


class CamelCaseModelSerializer(CamelCaseSerializer, serializers.ModelSerializer[Any]):
    pass


class ErrorSerializer(serializers.Serializer[Any]):
    """The body of every error response."""

    code = serializers.CharField()
    detail = serializers.CharField()
