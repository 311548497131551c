"""One production deployment, shared by these tests. A test restarts whatever it stops."""

import pytest

from tests.support.deployment import create_client, start_deployment
from tests.support.gateway import API_KEY, Gateway


@pytest.fixture(scope="session")
def running_gateway():
    with Gateway() as gateway:
        yield gateway


@pytest.fixture
def gateway(running_gateway):
    yield running_gateway
    running_gateway.reset()


@pytest.fixture(scope="session")
def deployment(running_gateway):
    with start_deployment(REGISTRY_URL=running_gateway.url, REGISTRY_API_KEY=API_KEY) as deployment:
        deployment.run_command("collectstatic", "--no-input")
        deployment.run_command("load_starter_content")
        yield deployment


@pytest.fixture(scope="session")
def web_process(deployment):
    with deployment.create_web_process(LOOKUP_RATE="1000/min") as process:
        yield process


@pytest.fixture
def api(web_process):
    with create_client(web_process) as client:
        yield client
