from django.urls import path

from apps.stories.views import StoryDetailView, StoryListView

urlpatterns = [
    path("stories", StoryListView.as_view()),
    path("stories/<slug:id>", StoryDetailView.as_view()),
]
