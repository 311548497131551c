import pytest

from apps.cities.distance import calculate_distance_km
from apps.cities.models import City


def test_distance_from_delhi_to_mumbai():
    delhi, mumbai = City(lat=28.652, lon=77.231), City(lat=19.073, lon=72.883)

    assert calculate_distance_km(delhi, mumbai) == pytest.approx(1153, abs=1)
