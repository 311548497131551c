import factory
from django.utils.text import slugify

from apps.cities.models import City


class CityFactory(factory.django.DjangoModelFactory):
    class Meta:
        model = City
        django_get_or_create = ("id",)

    id = factory.LazyAttribute(lambda city: slugify(city.name))
    name = "Pune"
    state = "Maharashtra"
    lat = 18.52
    lon = 73.855
