from django.conf import settings
from django.conf.urls.static import static
from django.contrib import admin
from django.urls import include, path

urlpatterns = [
    path("admin/", admin.site.urls),
    path("", include("apps.core.urls")),
    path("", include("apps.lookup.urls")),
    path("", include("apps.catalog.urls")),
    path("", include("apps.pricing.urls")),
    path("", include("apps.fuel.urls")),
    path("", include("apps.stories.urls")),
    path("", include("apps.partners.urls")),
    *static(settings.MEDIA_URL, document_root=settings.MEDIA_ROOT),
]
