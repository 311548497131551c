from django.urls import path

from apps.partners.views import PartnerListView

urlpatterns = [path("partners", PartnerListView.as_view())]
