from django.db import models


class Segment(models.TextChoices):
    CAR = "car"
    BIKE = "bike"


class BodyType(models.TextChoices):
    HATCHBACK = "hatchback"
    SEDAN = "sedan"
    COMPACT_SUV = "compact-suv", "Compact SUV"
    SUV = "suv", "SUV"
    OFF_ROADER = "off-roader", "Off-roader"
    MPV = "mpv", "MPV"
    COUPE = "coupe"
    PICKUP = "pickup"
    COMMUTER = "commuter"
    NAKED = "naked"
    SPORT = "sport"
    CRUISER = "cruiser"
    ADVENTURE = "adventure"
    SCOOTER = "scooter"
    ELECTRIC_SCOOTER = "electric-scooter", "Electric scooter"


BIKE_BODY_TYPES = frozenset(
    {
        BodyType.COMMUTER,
        BodyType.NAKED,
        BodyType.SPORT,
        BodyType.CRUISER,
        BodyType.ADVENTURE,
        BodyType.SCOOTER,
        BodyType.ELECTRIC_SCOOTER,
    }
)


class Status(models.TextChoices):
    ON_SALE = "on_sale", "On sale"
    UPCOMING = "upcoming"


class Tag(models.TextChoices):
    POPULAR = "popular"
    MOST_SEARCHED = "most_searched", "Most searched"
    UPCOMING = "upcoming"
    RECOMMENDED = "recommended"


class Fuel(models.TextChoices):
    PETROL = "petrol"
    DIESEL = "diesel"
    CNG = "cng", "CNG"
    ELECTRIC = "electric"
    HYBRID = "hybrid"


class Transmission(models.TextChoices):
    MANUAL = "Manual", "Manual"
    AUTOMATIC = "Automatic", "Automatic"
    AMT = "AMT", "AMT"
    CVT = "CVT", "CVT"
    DCT = "DCT", "DCT"
    E_CVT = "e-CVT", "e-CVT"


class Provenance(models.TextChoices):
    STAFF = "staff", "Entered by staff"
    SOURCED = "sourced", "Model-compiled from a source"
    RECALLED = "recalled", "Model-compiled from memory"
