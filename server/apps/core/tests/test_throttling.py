import datetime

import pytest
from rest_framework.exceptions import Throttled

from apps.core.throttling import enforce_client_rates, parse_rate


@pytest.fixture
def is_allowed(rf, time_machine):
    time_machine.move_to(datetime.datetime(2027, 1, 10, 8, tzinfo=datetime.UTC), tick=False)

    def send_request(address="192.0.2.1", forwarded_for=None, rates=("1/min",)):
        headers = {"X-Forwarded-For": forwarded_for} if forwarded_for else {}
        request = rf.get("/", REMOTE_ADDR=address, headers=headers)
        try:
            enforce_client_rates(request, scope="test", rates=rates)
        except Throttled:
            return False
        return True

    return send_request


@pytest.mark.parametrize(
    ("first_address", "second_address", "expected"),
    [
        ("192.0.2.1", "192.0.2.1", False),
        ("192.0.2.1", "192.0.2.2", True),
        ("2001:db8::1", "2001:db8::2", False),
        ("2001:db8::1", "2001:db8:0:1::1", True),
        ("::ffff:192.0.2.1", "::ffff:192.0.2.2", True),
    ],
)
def test_client_is_an_address_or_ipv6_network(is_allowed, first_address, second_address, expected):
    is_allowed(first_address)

    assert is_allowed(second_address) is expected


def test_forwarding_header_is_ignored_without_a_proxy(is_allowed):
    is_allowed(forwarded_for="198.51.100.1")

    assert not is_allowed(forwarded_for="198.51.100.2")


def test_only_the_address_added_by_the_proxy_counts(is_allowed, settings):
    settings.REST_FRAMEWORK = settings.REST_FRAMEWORK | {"NUM_PROXIES": 1}
    is_allowed(forwarded_for="198.51.100.1, 203.0.113.1")

    assert not is_allowed(forwarded_for="198.51.100.2, 203.0.113.1")
    assert is_allowed(forwarded_for="203.0.113.2")


def test_longer_rate_counts_only_requests_within_the_shorter(is_allowed, time_machine):
    results = []
    for _ in range(3):
        results += [is_allowed(rates=["1/min", "2/day"]), is_allowed(rates=["1/min", "2/day"])]
        time_machine.shift(60)

    assert results == [True, False, True, False, False, False]


@pytest.mark.parametrize("rate", ["20", "20/week", "many/min", "-1/min"])
def test_malformed_rate_is_named_in_the_error(rate):
    with pytest.raises(ValueError, match=rate):
        parse_rate(rate)
