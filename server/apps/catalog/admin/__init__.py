from apps.catalog.admin import brands, offers, reviews, tags, variants, vehicle_models

__all__ = ["brands", "offers", "reviews", "tags", "variants", "vehicle_models"]
