from django.urls import include, path

urlpatterns = [
    path("admin/", include("apps.staff.urls")),
    path("", include("apps.core.urls")),
    path("", include("apps.lookup.urls")),
    path("", include("apps.catalog.urls")),
    path("", include("apps.pricing.urls")),
    path("", include("apps.fuel.urls")),
    path("", include("apps.stories.urls")),
    path("", include("apps.partners.urls")),
]

handler404 = "apps.core.errors.handle_unknown_route"
handler500 = "apps.core.errors.handle_server_error"
