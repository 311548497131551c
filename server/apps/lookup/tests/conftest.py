import pytest

from tests.support.gateway import API_KEY, Gateway


@pytest.fixture
def gateway(settings, db):
    with Gateway() as running_gateway:
        settings.REGISTRY_URL = running_gateway.url
        settings.REGISTRY_API_KEY = API_KEY
        settings.REGISTRY_NAME = "Sample registry"
        yield running_gateway
