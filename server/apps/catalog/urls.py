from django.urls import path

from apps.catalog import views

urlpatterns = [
    path("models", views.ModelListView.as_view()),
    path("models/<str:id>", views.ModelDetailView.as_view()),
    path("models/<str:id>/searches", views.ModelSearchCountView.as_view()),
    path("variants", views.VariantListView.as_view()),
]
