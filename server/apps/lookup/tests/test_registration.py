import json
from pathlib import Path

import pytest
from hypothesis import given
from hypothesis import strategies as st

from apps.lookup.registration import parse_registration_number

VECTORS = json.loads(Path(__file__).with_name("registration_numbers.json").read_text("utf-8"))


@pytest.mark.parametrize("vector", VECTORS, ids=lambda vector: vector["input"])
def test_shared_vector_gives_the_same_key_as_the_app(vector):
    assert parse_registration_number(vector["input"]) == vector["regNo"]


@pytest.mark.parametrize("text", ["MH12AB1234\n", "\tMH12AB1234", "MH12\x00AB1234", "MH12\r1234"])
def test_control_character_is_refused(text):
    assert parse_registration_number(text) is None


@given(st.from_regex(r"[A-HJ-Z]{2}[ .-]?[0-9]{1,2}[ .-]?[A-H]{0,3}[ .-]?[0-9]{4}", fullmatch=True))
def test_key_of_a_valid_number_is_its_own_key(text):
    key = parse_registration_number(text.lower())

    assert key is not None
    assert parse_registration_number(key) == key
