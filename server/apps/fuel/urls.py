from django.urls import path

from apps.fuel.views import FuelPriceListView, FuelPriceUploadView

urlpatterns = [
    path("fuel", FuelPriceListView.as_view()),
    path("staff/fuel-prices", FuelPriceUploadView.as_view()),
]
