from rest_framework import serializers

from apps.core.serializers import CamelCaseSerializer


class PriceSerializer(CamelCaseSerializer):
    ex_showroom_price = serializers.IntegerField()
    city_id = serializers.CharField(source="city")
    is_free = serializers.SerializerMethodField()

    def get_is_free(self, price):
        return price["ex_showroom_price"] == 0


def test_output_has_camel_case_names():
    serializer = PriceSerializer({"ex_showroom_price": 5, "city": "pune"})

    assert serializer.data == {"exShowroomPrice": 5, "cityId": "pune", "isFree": False}


def test_input_is_read_into_snake_case_names():
    serializer = PriceSerializer(data={"exShowroomPrice": 5, "cityId": "pune"})
    serializer.is_valid(raise_exception=True)

    assert serializer.validated_data == {"ex_showroom_price": 5, "city": "pune"}


def test_error_uses_the_api_name():
    serializer = PriceSerializer(data={"cityId": "pune"})
    serializer.is_valid()

    assert list(serializer.errors) == ["exShowroomPrice"]
