import datetime
from pathlib import Path

from django.core.files import File
from django.utils import timezone

from apps.catalog.models import ModelImage, Offer, Review, VehicleModel

# Each file is named <model slug>.<position>.webp.
IMAGE_DIRECTORY = Path(__file__).parent / "model_images"
OFFER_DURATION = datetime.timedelta(days=45)
OFFERS = (
    ("hyundai-creta", "Up to ₹35,000 exchange bonus"),
    ("hyundai-creta", "Free accessories worth ₹8,000"),
    ("kia-seltos", "Two more years of warranty"),
    ("maruti-suzuki-dzire", "₹15,000 off CNG variants"),
    ("maruti-suzuki-swift", "₹20,000 off, plus a ₹10,000 exchange bonus"),
    ("tata-nexon", "Up to ₹25,000 off diesel variants"),
    ("hero-splendor-plus", "₹2,000 off with an exchange"),
    ("honda-activa-110", "First three services free"),
    ("royal-enfield-classic-350", "A riding jacket with every booking"),
)
REVIEWS = (
    ("hyundai-creta", 5, "Quiet cabin and an easy clutch. I get 13 km/L in town."),
    ("hyundai-creta", 4, "Lots of room at the back, but the wait for delivery was long."),
    ("hyundai-creta", 5, "The diesel is relaxed on long highway drives."),
    ("kia-seltos", 5, "Well equipped, and steady at highway speeds."),
    ("kia-seltos", 4, "The ride is firm on broken roads."),
    ("maruti-suzuki-dzire", 5, "Cheap to run, and the boot takes the family's luggage."),
    ("maruti-suzuki-dzire", 4, "Needs a downshift to overtake with five on board."),
    ("maruti-suzuki-swift", 4, "Easy to park. The back seat is tight for three."),
    ("tata-nexon", 5, "Feels solid and clears every speed breaker."),
    ("tata-nexon", 3, "The automatic gearbox is slow in traffic."),
    ("hero-splendor-plus", 5, "A full tank lasts me three weeks of commuting."),
    ("honda-activa-110", 4, "Smooth, and everyone at home can ride it."),
    ("royal-enfield-classic-350", 5, "Comfortable all day at 80 km/h."),
    ("royal-enfield-classic-350", 4, "Heavy to push in a parking lot."),
)


def load_samples() -> None:
    if Offer.objects.exists() or Review.objects.exists() or ModelImage.objects.exists():
        return
    slugs = set(VehicleModel.objects.values_list("slug", flat=True))
    valid_until = timezone.localdate() + OFFER_DURATION
    for slug, text in OFFERS:
        if slug in slugs:
            Offer.objects.create(model_id=slug, text=f"Sample: {text}", valid_until=valid_until)
    for slug, rating, text in REVIEWS:
        if slug in slugs:
            Review.objects.create(model_id=slug, rating=rating, text=f"Sample review: {text}")
    for path in sorted(IMAGE_DIRECTORY.glob("*.webp")):
        slug, position = path.stem.split(".")
        if slug in slugs:
            with path.open("rb") as file:
                ModelImage.objects.create(model_id=slug, position=position, image=File(file))
