from django.urls import path

from apps.pricing import views

urlpatterns = [path("onroad", views.OnRoadPriceView.as_view())]
