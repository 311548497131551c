from math import asin, cos, radians, sin, sqrt

from apps.cities.models import City

EARTH_RADIUS_KM = 6371


def calculate_distance_km(origin: City, destination: City) -> float:
    """Return the great-circle distance by the haversine formula."""
    latitude_term = sin(radians(destination.lat - origin.lat) / 2) ** 2
    longitude_term = sin(radians(destination.lon - origin.lon) / 2) ** 2
    longitude_scale = cos(radians(origin.lat)) * cos(radians(destination.lat))
    return 2 * EARTH_RADIUS_KM * asin(sqrt(latitude_term + longitude_scale * longitude_term))
