import pytest

from apps.lookup.normalization.names import parse_make_and_model, parse_office


@pytest.mark.parametrize(
    ("maker", "expected"),
    [
        ("MARUTI SUZUKI INDIA LTD", "Maruti Suzuki"),
        ("HYUNDAI MOTOR INDIA LTD", "Hyundai"),
        ("TATA PASSENGER ELECTRIC MOBILITY LTD", "Tata"),
        ("MAHINDRA & MAHINDRA LIMITED", "Mahindra"),
        ("TOYOTA KIRLOSKAR MOTOR PVT LTD", "Toyota"),
        ("KIA INDIA PRIVATE LIMITED", "Kia"),
        ("JSW MG MOTOR INDIA PVT LTD", "MG"),
        ("HERO MOTOCORP LTD", "Hero"),
        ("HERO HONDA MOTORS  LTD", "Hero Honda"),
        ("HONDA MOTORCYCLE AND SCOOTER INDIA (P) LTD", "Honda"),
        ("SUZUKI MOTORCYCLE INDIA PVT LTD", "Suzuki"),
        ("INDIA YAMAHA MOTOR PVT LTD", "Yamaha"),
        ("ROYAL-ENFIELD (UNIT OF EICHER LTD)", "Royal Enfield"),
        ("OLA ELECTRIC TECHNOLOGIES PVT LTD", "Ola"),
        ("ASHOK LEYLAND LTD", "Ashok Leyland"),
        ("M/S SOLAR VEHICLES (P) LTD.", "Solar Vehicles"),
        ("NA", None),
    ],
)
def test_maker_becomes_its_brand(maker, expected):
    assert parse_make_and_model(maker, None) == (expected, None)


@pytest.mark.parametrize(
    ("maker", "model", "expected"),
    [
        ("MARUTI SUZUKI INDIA LTD", "MARUTI SWIFT  VXI", ("Maruti Suzuki", "Swift VXI")),
        ("MARUTI SUZUKI INDIA LTD", "MARUTI SUZUKI ALTO K10", ("Maruti Suzuki", "Alto K10")),
        ("ROYAL-ENFIELD", "ROYAL-ENFIELD CLASSIC 350", ("Royal Enfield", "Classic 350")),
        ("OLA ELECTRIC", "OLA S1 PRO", ("Ola", "S1 Pro")),
        ("TATA MOTORS LTD", "NEXON EV XZ+", ("Tata", "Nexon EV XZ+")),
        ("HYUNDAI MOTOR INDIA LTD", "CRETA 1.5 CRDI SX", ("Hyundai", "Creta 1.5 CRDi SX")),
        ("HYUNDAI MOTOR INDIA LTD", "Verna 1.6 Crdi", ("Hyundai", "Verna 1.6 CRDi")),
        ("HYUNDAI MOTOR INDIA LTD", "I20 ASTA BSIV", ("Hyundai", "i20 Asta BSIV")),
        ("FORD INDIA PVT LTD", "ECOSPORT 1.5 TDCI", ("Ford", "EcoSport 1.5 TDCi")),
        ("TVS MOTOR COMPANY LTD", "iQube", ("TVS", "iQube")),
        ("SKODA AUTO VOLKSWAGEN INDIA PVT LTD", "VOLKSWAGEN POLO", ("Volkswagen", "Polo")),
        ("SKODA AUTO VOLKSWAGEN INDIA PVT LTD", "SLAVIA", ("Skoda Volkswagen", "Slavia")),
        ("CLASSIC LEGENDS PVT LTD", "JAWA 42", ("Jawa", "42")),
        (None, "ACTIVA 6G", (None, "Activa 6G")),
    ],
)
def test_model_is_readable_and_does_not_repeat_the_brand(maker, model, expected):
    assert parse_make_and_model(maker, model) == expected


def test_office_keeps_its_acronym():
    assert parse_office("BENGALURU CENTRAL  RTO, Karnataka") == "Bengaluru Central RTO, Karnataka"
