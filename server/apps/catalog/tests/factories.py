import datetime

import factory

from apps.catalog.models import Brand, Offer, Review, Variant, VehicleModel


class BrandFactory(factory.django.DjangoModelFactory):
    class Meta:
        model = Brand
        django_get_or_create = ("name", "segment")

    name = "Tata"
    segment = "car"


class VehicleModelFactory(factory.django.DjangoModelFactory):
    class Meta:
        model = VehicleModel

    slug = factory.Sequence(lambda index: f"model-{index}")
    brand = factory.SubFactory(BrandFactory)
    name = factory.LazyAttribute(lambda model: model.slug.title())
    body_type = "suv"


class VariantFactory(factory.django.DjangoModelFactory):
    class Meta:
        model = Variant

    model = factory.SubFactory(VehicleModelFactory)
    name = factory.Sequence(lambda index: f"Trim {index}")
    fuel = "petrol"
    transmission = "Manual"
    ex_showroom = 800_000
    price_as_of = datetime.date(2026, 10, 1)
    engine_cc = 1197


class OfferFactory(factory.django.DjangoModelFactory):
    class Meta:
        model = Offer

    model = factory.SubFactory(VehicleModelFactory)
    text = "Exchange bonus"
    valid_until = datetime.date(2099, 1, 1)


class ReviewFactory(factory.django.DjangoModelFactory):
    class Meta:
        model = Review

    model = factory.SubFactory(VehicleModelFactory)
    rating = 5
    text = "Comfortable"
