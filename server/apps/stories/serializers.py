from rest_framework import serializers

from apps.core.serializers import CamelCaseSerializer
from apps.stories.markup import sanitize_body
from apps.stories.models import Story, StoryTopic


class StorySummarySerializer(CamelCaseSerializer):
    id = serializers.CharField()
    title = serializers.CharField()
    summary = serializers.CharField()
    topic = serializers.ChoiceField(StoryTopic.choices)
    reading_minutes = serializers.IntegerField()
    image_url = serializers.ImageField(source="cover")
    published_at = serializers.DateTimeField()


class StorySerializer(StorySummarySerializer):
    body = serializers.SerializerMethodField(
        help_text="HTML limited to p, h2, h3, blockquote, ul, ol, li, br, hr, strong, b, em, i, "
        "a[href], figure, img[src, alt], figcaption, table, thead, tbody, tr, th and td. "
        "A blockquote is a callout; its first paragraph is the key figure."
    )
    related_model_ids = serializers.SerializerMethodField()
    next_story = StorySummarySerializer(source="find_next_story", allow_null=True)

    def get_body(self, story: Story) -> str:
        return sanitize_body(story.body, self.context["request"].build_absolute_uri)

    def get_related_model_ids(self, story: Story) -> list[str]:
        return [str(model_id) for model_id in story.related_models.values_list("pk", flat=True)]
