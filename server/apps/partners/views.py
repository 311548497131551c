from drf_spectacular.utils import extend_schema, extend_schema_view
from rest_framework.generics import ListAPIView

from apps.core.models import ContentKind
from apps.core.views import CachedContentView
from apps.partners.models import Partner
from apps.partners.serializers import PartnerSerializer


@extend_schema_view(get=extend_schema(operation_id="listPartners"))
class PartnerListView(CachedContentView, ListAPIView[Partner]):
    """The active partner of each action."""

    content_kinds = (ContentKind.PARTNERS,)
    queryset = Partner.objects.filter(is_active=True)
    serializer_class = PartnerSerializer
