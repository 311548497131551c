import contextlib
from concurrent.futures import ThreadPoolExecutor

import redis

from tests.support.deployment import create_client
from tests.support.processes import wait_until

LOOKUP_PATH = "/lookup/MH12AB1234"


@contextlib.contextmanager
def stop_temporarily(process):
    process.stop()
    try:
        yield
    finally:
        process.start()


def test_content_is_served_while_redis_is_down(api, deployment):
    expected = api.get("/models").json()

    with stop_temporarily(deployment.redis):
        models, health = api.get("/models"), api.get("/health")

    assert models.json() == expected
    assert (health.status_code, health.json()) == (200, {"database": "up", "redis": "down"})


def test_caching_resumes_when_redis_returns(api, deployment):
    with stop_temporarily(deployment.redis):
        api.get("/models")

    api.get("/models")

    with redis.Redis.from_url(deployment.redis.url) as redis_client:
        assert len(redis_client.keys("*content:*")) == 1
    assert api.get("/health").json()["redis"] == "up"


def test_lookup_limits_hold_while_redis_is_down(deployment, gateway):
    deployment.postgres.run_query("DELETE FROM lookup_dailylookupcount")
    with (
        stop_temporarily(deployment.redis),
        deployment.create_web_process(LOOKUP_RATE="1/day", LOOKUP_DAILY_LIMIT="5") as process,
        create_client(process) as api,
        ThreadPoolExecutor(20) as executor,
    ):

        def get_status_code(client_number):
            headers = {"X-Forwarded-For": f"192.0.2.{client_number}"}
            return api.get(LOOKUP_PATH, headers=headers).status_code

        one_client_codes = [get_status_code(1), get_status_code(1)]
        other_client_codes = list(executor.map(get_status_code, range(2, 22)))

    assert one_client_codes == [200, 429]
    assert sorted(other_client_codes) == [200] * 4 + [429] * 16


def test_server_recovers_after_a_database_outage(api, deployment):
    with stop_temporarily(deployment.postgres):
        health = api.get("/health")

    assert (health.status_code, health.json()) == (503, {"database": "down", "redis": "up"})
    assert wait_until(lambda: api.get("/models").is_success, timeout_seconds=30)


def test_first_request_after_a_database_restart_succeeds(api, deployment):
    # Fills the connection pool, so that the restart leaves it with several closed connections.
    with ThreadPoolExecutor(20) as executor:
        list(executor.map(api.get, ["/health"] * 100))
    deployment.postgres.stop()
    deployment.postgres.start()

    assert api.get("/models").status_code == 200
