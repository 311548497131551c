import pytest

from apps.lookup.normalization.challans import normalize_challans
from apps.lookup.records import Challan
from tests.support.gateway import CHALLAN


@pytest.mark.parametrize(
    ("status", "expected"),
    [("Pending", "pending"), ("Disposed", "paid"), ("Unpaid", "pending"), (None, "pending")],
)
def test_challan_is_paid_only_when_the_gateway_says_so(status, expected):
    assert normalize_challans([CHALLAN | {"status": status}])[0].status == expected


@pytest.mark.parametrize(
    ("fields", "expected"),
    [
        ({"sentToCourt": "Yes"}, True),
        ({"sentToCourt": False}, False),
        ({"sentToCourt": None}, None),
        ({"status": "Sent to court"}, True),
    ],
)
def test_court_flag(fields, expected):
    assert normalize_challans([CHALLAN | fields])[0].is_in_court is expected


def test_several_offences_are_joined():
    challans = normalize_challans([CHALLAN | {"offences": ["No helmet", "NA", "Signal jump"]}])

    assert challans[0].offence == "No helmet; Signal jump"


def test_challan_with_only_a_number_is_listed_with_unknowns():
    assert normalize_challans([{"number": "A1"}]) == [
        Challan(
            id="A1",
            date=None,
            amount=None,
            offence="Offence not stated",
            status="pending",
            is_in_court=None,
        )
    ]


def test_newest_challan_is_first_and_undated_is_last():
    challans = normalize_challans(
        [
            {"number": "undated"},
            {"number": "older", "issuedAt": "02-01-2024"},
            {"number": "newer", "issuedAt": "01-02-2024"},
        ]
    )

    assert [challan.id for challan in challans] == ["newer", "older", "undated"]


def test_repeated_challan_is_listed_once():
    assert len(normalize_challans([CHALLAN, CHALLAN])) == 1


def test_different_challans_get_different_ids():
    challans = normalize_challans(
        [
            {"number": "A1", "amount": 1},
            {"number": "A1", "amount": 2},
            {"amount": 3},
            {"amount": 3},
        ]
    )

    assert [challan.id for challan in challans] == ["A1#1", "A1#2", "unnumbered-3", "unnumbered-4"]


@pytest.mark.parametrize("value", [None, "NA", {}, [CHALLAN, "text"], [{"error": "busy"}]])
def test_list_that_cannot_be_read_in_full_is_unavailable(value):
    assert normalize_challans(value) is None
