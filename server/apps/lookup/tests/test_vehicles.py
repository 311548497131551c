import json
import re

import pytest
from hypothesis import given
from hypothesis import strategies as st

from apps.lookup.normalization.vehicles import (
    mask_owner_name,
    normalize_record,
    parse_emission_norm,
    parse_fuels,
)
from tests.support.gateway import RECORD


@pytest.mark.parametrize(
    ("name", "expected"),
    [
        ("SAMPLE OWNER", "S***** O****"),
        ("K***N  M***A", "K**** M****"),
        (" sample  owner ", "S***** O****"),
        ("S. OWNER", "S O****"),
        ("SAMPLE & SONS (P) LTD.", "S***** S*** P L**"),
        ("***PLE", "******"),
        ("NA", None),
        (None, None),
    ],
)
def test_owner_keeps_only_first_letters(name, expected):
    assert mask_owner_name(name) == expected


@given(st.text())
def test_mask_never_shows_a_second_character_of_a_word(name):
    assert all(re.fullmatch(r".\**", word) for word in (mask_owner_name(name) or "").split())


@pytest.mark.parametrize(
    ("value", "expected"),
    [
        ("PETROL", ("petrol", None)),
        ("Diesel", ("diesel", None)),
        ("PETROL/CNG", ("petrol", "cng")),
        ("PETROL/LPG", ("petrol", "lpg")),
        ("PETROL/ETHANOL", ("petrol", None)),
        ("PETROL(E20)/HYBRID/CNG", ("hybrid", "cng")),
        ("DIESEL/HYBRID", ("hybrid", None)),
        ("STRONG HYBRID EV", ("hybrid", None)),
        ("PURE EV", ("electric", None)),
        ("ELECTRIC(BOV)", ("electric", None)),
        ("CNG ONLY", ("cng", None)),
        ("LPG ONLY", ("lpg", None)),
        ("DUAL DIESEL/CNG", ("diesel", "cng")),
        ("FUEL CELL HYDROGEN", ("other", None)),
        ("NOT APPLICABLE", (None, None)),
    ],
)
def test_fuel_maps_to_primary_and_secondary(value, expected):
    assert parse_fuels(value) == expected


@pytest.mark.parametrize(
    ("value", "expected"),
    [
        ("Motor Car(LMV)", ("car", "Motor car")),
        ("MOTOR CAB", ("car", "Motor cab")),
        ("M-Cycle/Scooter(2WN)", ("bike", "Motorcycle or scooter")),
        ("MOPED", ("bike", "Moped")),
        ("GOODS CARRIER", ("other", "Goods carrier")),
        ("MOTOR CARAVAN", ("other", "Motor caravan")),
        ("THREE WHEELER (PASSENGER)", ("other", "Three wheeler (passenger)")),
        ("E-RICKSHAW(P)", ("other", "E-rickshaw")),
        ("", (None, None)),
    ],
)
def test_vehicle_class_gives_type_and_readable_text(value, expected):
    record = normalize_record({"vehicleClass": value})

    assert (record.vehicle_type, record.vehicle_class) == expected


@pytest.mark.parametrize(
    ("value", "expected"),
    [
        ("BHARAT STAGE II", "BS-II"),
        ("Bharat Stage VI", "BS-VI"),
        ("BHARAT STAGE IV", "BS-IV"),
        ("EURO 4", "BS-IV"),
        ("BS6", "BS-VI"),
        ("Bharat (Trem) Stage III A", "Bharat (Trem) Stage III A"),
        ("Not Available", None),
    ],
)
def test_emission_norm_is_a_bharat_stage(value, expected):
    assert parse_emission_norm(value) == expected


@pytest.mark.parametrize(
    ("financier", "expected"),
    [
        ("SAMPLE BANK LTD", True),
        (True, True),
        ("", False),
        (False, False),
        ("Not financed", False),
        (None, None),
        ("NA", None),
        ("nil", None),
        ("Unknown", None),
        ({"name": "SAMPLE BANK LTD"}, None),
    ],
)
def test_loan_is_clear_only_when_the_gateway_says_so(financier, expected):
    raw_record = {"ownerName": "SAMPLE OWNER", "status": "ACTIVE", "financier": financier}

    assert normalize_record(raw_record).is_financed is expected


@pytest.mark.parametrize(
    "raw_record",
    [
        {"ownerName": "SAMPLE OWNER", "status": "ACTIVE"},
        {"ownerName": "NA", "status": "ACTIVE", "financier": ""},
        {"ownerName": "SAMPLE OWNER", "financier": ""},
    ],
)
def test_loan_is_unknown_in_an_incomplete_record(raw_record):
    assert normalize_record(raw_record).is_financed is None


def test_missing_fields_are_all_unknown():
    assert set(vars(normalize_record({})).values()) == {None}


json_values = st.recursive(
    st.none() | st.booleans() | st.integers() | st.floats() | st.text(st.characters()),
    lambda values: st.lists(values, max_size=2) | st.dictionaries(st.text(), values, max_size=2),
    max_leaves=3,
)


@given(st.dictionaries(st.sampled_from(sorted(RECORD)), json_values))
def test_any_json_values_give_a_record_that_encodes_as_utf8(raw_record):
    fields = vars(normalize_record(raw_record))

    content = json.dumps(fields, default=str, ensure_ascii=False, allow_nan=False).encode()

    assert json.loads(content).keys() == fields.keys()
