"""Live updates between separate processes, over a Redis server that these tests start."""

import json
from datetime import timedelta

import pytest
from django.utils import timezone
from websockets.exceptions import ConnectionClosed, InvalidStatus
from websockets.sync.client import connect

from tests.support.deployment import start_deployment
from tests.support.processes import wait_until

RECEIVE_TIMEOUT_SECONDS = 60
# Longer than the 5 seconds for which the channel layer blocks on Redis.
IDLE_SECONDS = 7
CREATE_PARTNER = (
    "Partner.objects.create(name='Insurer', action='claim', url='https://example.com', "
    "is_active=False)"
)


@pytest.fixture(scope="module")
def deployment():
    with start_deployment() as deployment:
        yield deployment


@pytest.fixture(scope="module")
def web_process(deployment):
    with deployment.create_web_process() as process:
        yield process


@pytest.fixture
def socket(web_process):
    with open_socket(web_process) as socket:
        yield socket


def open_socket(web_process):
    return connect(f"ws://127.0.0.1:{web_process.port}/updates", proxy=None)


def receive_message(socket):
    return json.loads(socket.recv(RECEIVE_TIMEOUT_SECONDS))


def run_in_shell(deployment, source):
    return deployment.run_command("shell", "--verbosity=0", "--command", source)


def test_change_in_a_worker_reaches_every_client(deployment, web_process, socket):
    deployment.postgres.run_query(
        "INSERT INTO stories_story "
        "(id, title, summary, topic, cover, body, published_at, reading_minutes, is_announced) "
        "VALUES ('due', 'Due', '', 'rules', '', '', %s, 1, false)",
        [timezone.now() - timedelta(minutes=1)],
    )

    with open_socket(web_process) as other_socket, deployment.create_worker_process():
        run_in_shell(
            deployment,
            "from apps.stories.tasks import announce_due_stories; announce_due_stories.delay()",
        )

        assert receive_message(socket) == {"kind": "stories"}
        assert receive_message(other_socket) == {"kind": "stories"}


def test_only_committed_transactions_are_announced_once_each(deployment, socket):
    run_in_shell(
        deployment,
        f"""
from django.db import transaction
from apps.core.content import mark_content_changed
from apps.core.models import ContentKind
with transaction.atomic():
    {CREATE_PARTNER}
    transaction.set_rollback(True)
with transaction.atomic():
    {CREATE_PARTNER}
    {CREATE_PARTNER}
mark_content_changed(ContentKind.FUEL)
""",
    )

    messages = [receive_message(socket), receive_message(socket)]

    assert messages == [{"kind": "partners"}, {"kind": "fuel"}]


def test_idle_socket_stays_open_and_ignores_client_messages(deployment, socket):
    socket.send("not JSON")
    with pytest.raises(TimeoutError):
        socket.recv(IDLE_SECONDS)

    run_in_shell(deployment, CREATE_PARTNER)

    assert receive_message(socket) == {"kind": "partners"}


@pytest.fixture
def restartable_redis(deployment):
    yield deployment.redis
    if not deployment.redis.is_ready():
        deployment.redis.start()


def test_edit_is_saved_while_redis_is_down(deployment, restartable_redis):
    deployment.postgres.run_query("DELETE FROM partners_partner")
    restartable_redis.stop()

    run_in_shell(deployment, CREATE_PARTNER)

    assert deployment.postgres.run_query("SELECT name FROM partners_partner") == [("Insurer",)]


def test_socket_closes_with_try_again_later_when_redis_stops(socket, restartable_redis):
    restartable_redis.stop()

    with pytest.raises(ConnectionClosed) as error:
        receive_message(socket)

    assert error.value.rcvd.code == 1013


def test_new_socket_receives_updates_after_redis_restarts(
    deployment, web_process, restartable_redis
):
    def try_open_socket():
        try:
            return open_socket(web_process)
        except InvalidStatus:
            return None

    restartable_redis.stop()
    assert try_open_socket() is None
    restartable_redis.start()

    with wait_until(try_open_socket) as socket:
        run_in_shell(deployment, CREATE_PARTNER)

        assert receive_message(socket) == {"kind": "partners"}
