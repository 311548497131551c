from apps.catalog.models.images import ModelImage
from apps.catalog.models.offers import Offer
from apps.catalog.models.reviews import Review
from apps.catalog.models.search_counts import DailySearchCount
from apps.catalog.models.variants import SPECIFICATION_FIELDS, Variant
from apps.catalog.models.vehicle_models import Brand, ModelTags, VehicleModel

__all__ = [
    "SPECIFICATION_FIELDS",
    "Brand",
    "DailySearchCount",
    "ModelImage",
    "ModelTags",
    "Offer",
    "Review",
    "Variant",
    "VehicleModel",
]
