"""Resolves city names from feeds and spreadsheets."""

from collections import defaultdict

from django.core.exceptions import ValidationError
from django.utils.text import slugify

from apps.cities.models import City


def normalize_name(name: str) -> str:
    """Remove differences of case, accents, spacing and punctuation."""
    return slugify(name.replace("&", "and")).replace("-", "")


class CityIndex:
    """Every city by its name and former names, loaded with one query."""

    def __init__(self) -> None:
        self._cities_by_name: dict[str, set[City]] = defaultdict(set)
        for city in City.objects.all():
            for name in (city.name, *city.former_names):
                self._cities_by_name[normalize_name(name)].add(city)

    def get_city(self, name: str, state: str = "") -> City:
        """Return the only city called `name` in `state`, or raise `ValidationError`."""
        cities = self._cities_by_name.get(normalize_name(name))
        if not cities:
            raise ValidationError(f'No city is named "{name}".')

        states = " and ".join(sorted(city.state for city in cities))
        if state:
            cities = {
                city for city in cities if normalize_name(city.state) == normalize_name(state)
            }
        if not cities:
            raise ValidationError(f'"{name}" is in {states}, not in "{state}".')
        if len(cities) > 1:
            raise ValidationError(f'"{name}" is a city in {states}. Give its state.')
        return next(iter(cities))
