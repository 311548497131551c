from django.db.models import QuerySet
from drf_spectacular.utils import extend_schema, extend_schema_view
from rest_framework.generics import GenericAPIView, ListAPIView, RetrieveAPIView

from apps.core.models import ContentKind
from apps.core.serializers import ErrorSerializer
from apps.core.views import CachedContentView
from apps.stories.models import Story
from apps.stories.pagination import StoryPagination
from apps.stories.serializers import StorySerializer, StorySummarySerializer


class PublishedStoryView(CachedContentView, GenericAPIView[Story]):
    queryset = Story.objects.none()

    def get_cache_scope(self) -> str:
        # Changes at the moment when a scheduled story is due, although no row is written.
        return str(self.get_queryset().values_list("published_at", flat=True).first())

    def get_queryset(self) -> QuerySet[Story]:
        return Story.objects.filter_published()


@extend_schema_view(
    get=extend_schema(
        operation_id="listStories",
        responses={200: StorySummarySerializer(many=True), 400: ErrorSerializer},
    )
)
class StoryListView(PublishedStoryView, ListAPIView[Story]):
    """Published stories without bodies, newest first, ten a page."""

    content_kinds = (ContentKind.STORIES,)
    serializer_class = StorySummarySerializer
    pagination_class = StoryPagination
    filterset_fields = ("topic",)

    def get_queryset(self) -> QuerySet[Story]:
        return super().get_queryset().defer("body")


@extend_schema_view(
    get=extend_schema(
        operation_id="getStory", responses={200: StorySerializer, 404: ErrorSerializer}
    )
)
class StoryDetailView(PublishedStoryView, RetrieveAPIView[Story]):
    """A published story. Drafts and scheduled stories are not found."""

    # Deleting a model removes it from `relatedModelIds`.
    content_kinds = (ContentKind.STORIES, ContentKind.CATALOG)
    serializer_class = StorySerializer
    lookup_field = "id"
