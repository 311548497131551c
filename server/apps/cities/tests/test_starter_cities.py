import json
from collections import Counter

import pytest
from django.core.management import call_command

from apps.cities.management.commands.load_starter_cities import CITIES_PATH
from apps.cities.matching import CityIndex, normalize_name
from apps.cities.models import City

RECORDS = json.loads(CITIES_PATH.read_text(encoding="utf-8"))


@pytest.fixture
def city_index(db):
    call_command("load_starter_cities")
    return CityIndex()


def test_file_covers_every_state_and_union_territory_with_one_code_each():
    assert len({record["state"] for record in RECORDS}) == 36
    assert len({(record["state"], record["stateCode"]) for record in RECORDS}) == 36


def test_no_name_or_former_name_repeats_within_a_state():
    name_counts = Counter(
        (record["state"], normalize_name(name))
        for record in RECORDS
        for name in (record["name"], *record["formerNames"])
    )

    assert [name for name, count in name_counts.items() if count > 1] == []


@pytest.mark.usefixtures("city_index")
def test_every_loaded_city_is_valid():
    for city in City.objects.all():
        city.clean_fields()

    assert City.objects.count() == 700


@pytest.mark.parametrize(
    ("name", "expected"),
    [
        ("Bangalore", "Bengaluru, Karnataka"),
        ("Gurgaon", "Gurugram, Haryana"),
        ("Vishakhapatnam", "Visakhapatnam, Andhra Pradesh"),
        ("New Delhi", "Delhi, Delhi"),
        ("Hyderabad", "Hyderabad, Telangana"),
        ("Leh", "Leh, Ladakh"),
        ("Neemuch", "Neemuch, Madhya Pradesh"),
        ("Gorakhpur", "Gorakhpur, Uttar Pradesh"),
    ],
)
def test_name_resolves_to_the_current_name_and_state(city_index, name, expected):
    assert str(city_index.get_city(name)) == expected


@pytest.mark.usefixtures("city_index")
def test_second_load_keeps_staff_edits():
    City.objects.filter(id="pune").update(former_names=["Punawadi"])

    call_command("load_starter_cities")

    assert City.objects.get(id="pune").former_names == ["Punawadi"]
