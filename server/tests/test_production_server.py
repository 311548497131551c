import re
from concurrent.futures import ThreadPoolExecutor

from tests.support.deployment import create_client
from tests.support.gateway import RECORD, Reply
from tests.support.processes import wait_until

LOOKUP_PATH = "/lookup/MH12AB1234"


def test_lookup_is_served(api, gateway):
    result = api.get("/lookup/mh 12 ab 1234").json()

    assert (result["regNo"], result["ownerMasked"]) == ("MH12AB1234", "S***** P*********")


def test_gateway_connections_are_reused(api, gateway):
    gateway.set_delay(0.05)
    for _ in range(2):
        api.get(LOOKUP_PATH)

    ports = [request.client_port for request in gateway.requests]
    assert set(ports[2:]) == set(ports[:2])


def test_health_reports_both_services_over_plain_http(api):
    response = api.get("/health", headers={"X-Forwarded-Proto": "http"})

    assert (response.status_code, response.json()) == (200, {"database": "up", "redis": "up"})


def test_plain_http_is_redirected(api):
    response = api.get("/admin/", headers={"X-Forwarded-Proto": "http"})

    assert response.headers["Location"].startswith("https://")


def test_staff_site_stylesheet_is_served(api):
    stylesheet_path = re.search(r"/static/staff/theme\.\w+\.css", api.get("/admin/login/").text)[0]

    assert "immutable" in api.get(stylesheet_path).headers["Cache-Control"]


def test_story_cover_is_served_at_its_https_url(api):
    image_url = api.get("/stories").json()["results"][0]["imageUrl"]

    response = api.get(image_url.removeprefix(f"https://{api.base_url.netloc.decode()}"))

    assert (response.status_code, response.headers["Content-Type"]) == (200, "image/webp")


def test_logs_and_error_mail_hold_no_plate_name_or_key(api, gateway, deployment, web_process):
    api.get(LOOKUP_PATH)
    api.get("/lookup/MH 12 AB 12")
    gateway.replies["/records"] = Reply(RECORD, status_code=401)
    api.get("/lookup/MH-12-AB-1234")

    log, mail = web_process.read_log(), deployment.read_mail()
    assert '"GET /lookup/[redacted] HTTP/1.1" 502' in log
    assert "POST /records returned HTTP 401." in mail
    assert re.findall(r"MH\W?12|MH%2012|PROPRIETOR|sample-gateway-key", log + mail) == []


def test_web_processes_share_the_client_rate(deployment, gateway):
    headers = {"X-Forwarded-For": "192.0.2.50"}
    with (
        deployment.create_web_process(LOOKUP_RATE="1/day") as first_process,
        deployment.create_web_process(LOOKUP_RATE="1/day") as second_process,
        create_client(first_process) as first_api,
        create_client(second_process) as second_api,
    ):
        responses = [api.get(LOOKUP_PATH, headers=headers) for api in (first_api, second_api)]

    assert [response.status_code for response in responses] == [200, 429]


def test_50_lookups_on_a_hung_gateway_do_not_block_the_catalogue(api, gateway, deployment):
    gateway.set_delay(60)
    with ThreadPoolExecutor(50) as executor:
        lookups = [executor.submit(api.get, LOOKUP_PATH) for _ in range(50)]
        wait_until(lambda: len(gateway.requests) == 100, timeout_seconds=20)

        catalogue_response = api.get("/models", params={"segment": "bike"})
        [(connection_count,)] = deployment.postgres.run_query(
            "SELECT count(*) FROM pg_stat_activity"
            " WHERE backend_type = 'client backend' AND pid <> pg_backend_pid()"
        )
        waiting_count = sum(not lookup.done() for lookup in lookups)
        gateway.end_delays()

    assert (catalogue_response.status_code, waiting_count) == (200, 50)
    assert connection_count <= 10
    assert {lookup.result().status_code for lookup in lookups} == {200}
