import datetime
import threading

import pytest
import time_machine

from tests.support.gateway import CHALLAN, RECORD, ReceivedRequest, Reply

PATH = "/lookup/MH12AB1234"


def get_error(response):
    return response.status_code, response.json()["code"]


@time_machine.travel(datetime.datetime(2027, 1, 10, 8, tzinfo=datetime.UTC), tick=False)
def test_result_is_normalized_and_has_no_other_personal_field(client, gateway):
    assert client.get("/lookup/mh 12 ab 1234").json() == {
        "regNo": "MH12AB1234",
        "fetchedAt": "2027-01-10T08:00:00Z",
        "make": "Maruti Suzuki",
        "model": "Swift VXI",
        "fuel": "petrol",
        "secondaryFuel": "cng",
        "vehicleType": "car",
        "vehicleClass": "Motor car",
        "regDate": "2019-03-05",
        "office": "Pune RTO, Maharashtra",
        "insuranceUpto": "2027-03-04",
        "fitnessUpto": "2034-03-04",
        "pucUpto": None,
        "ownerMasked": "S***** P*********",
        "ownerCount": 1,
        "registrationStatus": "active",
        "isFinanced": False,
        "emissionNorm": "BS-IV",
        "sourceName": "Sample registry",
        "areChallansAvailable": True,
        "challans": [
            {
                "id": "MH0001",
                "date": "2024-11-02",
                "amount": 500,
                "offence": "Signal jump",
                "status": "pending",
                "isInCourt": False,
            }
        ],
    }


def test_gateway_receives_the_key_in_the_body_and_a_bearer_token(client, gateway):
    client.get("/lookup/DL-03-CAB-1234")

    expected = ReceivedRequest(
        "/records", {"registrationNumber": "DL3CAB1234"}, "Bearer sample-gateway-key"
    )
    assert expected in gateway.requests


def test_record_and_challans_are_requested_concurrently(client, gateway):
    barrier = threading.Barrier(2, timeout=5)
    for reply in gateway.replies.values():
        reply.barrier = barrier

    assert client.get(PATH).json()["areChallansAvailable"] is True


@pytest.mark.parametrize(
    "text", ["12345", "", "MH12AB1234%0A", "MH१२AB१२३४", "MH 12 123", "MH12AB1234%00", "a/b"]
)
def test_malformed_number_is_refused_without_a_gateway_call(client, gateway, text):
    assert get_error(client.get(f"/lookup/{text}")) == (400, "invalid")
    assert gateway.requests == []


def test_no_gateway_has_its_own_error(client):
    assert get_error(client.get(PATH)) == (503, "registry_not_configured")


def test_unknown_vehicle_is_not_found(client, gateway):
    gateway.replies["/records"] = Reply({"status": "not_found"})

    assert get_error(client.get(PATH)) == (404, "not_found")


@pytest.mark.parametrize("reply", [Reply({"status": "quota_exceeded"}), Reply({}, 429)])
def test_used_up_gateway_quota_is_throttled(client, gateway, reply):
    gateway.replies["/records"] = reply

    response = client.get(PATH)

    assert get_error(response) == (429, "throttled")
    assert response["Retry-After"] == "60"


FAILED_REPLIES = {
    "HTTP 404": Reply(b"Not Found", 404),
    "HTTP 401": Reply({}, 401),
    "HTTP 500": Reply({}, 500),
    "redirect": Reply({}, 302),
    "HTML": Reply(b"<html>"),
    "invalid UTF-8": Reply(b'"\xff"'),
    "deep nesting": Reply(b"[" * 100_000),
    "array": Reply([]),
    "unknown status": Reply({"status": "error"}),
    "no content": Reply({"status": "ok"}),
    "wrong content": Reply({"status": "ok", "record": {}, "challans": "NA"}),
    "oversized": Reply(
        {"status": "ok", "record": RECORD, "challans": [], "padding": "x" * 6_000_000}
    ),
}


@pytest.mark.parametrize("name", FAILED_REPLIES)
def test_failed_record_call_is_a_gateway_failure(client, gateway, name):
    gateway.replies["/records"] = FAILED_REPLIES[name]

    assert get_error(client.get(PATH)) == (502, "registry_failed")


def test_record_of_another_vehicle_is_a_gateway_failure(client, gateway):
    assert get_error(client.get("/lookup/MH12AB9999")) == (502, "registry_failed")


def test_stopped_gateway_is_a_gateway_failure(client, gateway):
    gateway.shutdown()
    gateway.server_close()

    assert get_error(client.get(PATH)) == (502, "registry_failed")


def test_slow_record_call_is_a_timeout(client, gateway, settings):
    settings.REGISTRY_TIMEOUT_SECONDS = 0.1
    gateway.set_delay(60)

    assert get_error(client.get(PATH)) == (504, "registry_timeout")


@pytest.mark.parametrize(
    "reply",
    [
        *FAILED_REPLIES.values(),
        Reply({"status": "not_found"}),
        Reply({"status": "quota_exceeded"}),
        Reply({"status": "ok", "challans": []}, delay_seconds=60),
    ],
    ids=[*FAILED_REPLIES, "not found", "quota", "timeout"],
)
def test_failed_challan_call_keeps_the_record(client, gateway, settings, reply):
    settings.REGISTRY_TIMEOUT_SECONDS = 2
    gateway.replies["/challans"] = reply

    result = client.get(PATH).json()

    assert result["model"] == "Swift VXI"
    assert (result["challans"], result["areChallansAvailable"]) == ([], False)


def test_empty_challan_list_means_no_fines(client, gateway):
    gateway.replies["/challans"] = Reply({"status": "ok", "challans": []})

    result = client.get(PATH).json()

    assert (result["challans"], result["areChallansAvailable"]) == ([], True)


def test_all_of_352_challans_are_listed(client, gateway):
    raw_challans = [CHALLAN | {"number": f"MH{index}"} for index in range(352)]
    gateway.replies["/challans"] = Reply({"status": "ok", "challans": raw_challans})

    challans = client.get(PATH).json()["challans"]

    assert sum(challan["amount"] for challan in challans) == 176_000
