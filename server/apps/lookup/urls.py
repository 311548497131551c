from django.urls import re_path

from apps.lookup.views import LookupView

# Matches any text, so that a malformed number is a 400 and never reads as "not found".
urlpatterns = [re_path(r"^lookup/(?P<regNo>[\s\S]*)$", LookupView.as_view())]
