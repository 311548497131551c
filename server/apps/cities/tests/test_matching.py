import pytest
from django.core.exceptions import ValidationError

from apps.cities.matching import CityIndex
from apps.cities.tests.factories import CityFactory


@pytest.fixture
def city_index(db):
    CityFactory(name="Navi Mumbai", former_names=["New Bombay"])
    CityFactory(name="Chhatrapati Sambhajinagar", former_names=["Aurangabad"])
    CityFactory(name="Aurangabad", state="Bihar")
    CityFactory(name="Srinagar", state="Jammu and Kashmir")
    return CityIndex()


@pytest.mark.parametrize(
    ("name", "state", "expected_id"),
    [
        (" NAVI  mumbai ", "", "navi-mumbai"),
        ("navi-mumbai", "maharashtra", "navi-mumbai"),
        ("New Bombay", "", "navi-mumbai"),
        ("Srīnagar", "Jammu & Kashmir", "srinagar"),
        ("Aurangabad", "Maharashtra", "chhatrapati-sambhajinagar"),
        ("Aurangabad", "Bihar", "aurangabad"),
    ],
)
def test_name_is_matched(city_index, name, state, expected_id):
    assert city_index.get_city(name, state).id == expected_id


@pytest.mark.parametrize(
    ("name", "state", "expected_message"),
    [
        ("Kerala", "", 'No city is named "Kerala".'),
        ("Aurangabad", "", '"Aurangabad" is a city in Bihar and Maharashtra. Give its state.'),
        ("Navi Mumbai", "Goa", '"Navi Mumbai" is in Maharashtra, not in "Goa".'),
    ],
)
def test_unresolved_name_raises_the_cause(city_index, name, state, expected_message):
    with pytest.raises(ValidationError) as error:
        city_index.get_city(name, state)

    assert error.value.messages == [expected_message]
