"""Converts a raw registration record. Fields that are not named here are dropped."""

import re
from collections.abc import Mapping

from apps.lookup.normalization.names import parse_make_and_model, parse_office
from apps.lookup.normalization.values import (
    parse_boolean,
    parse_count,
    parse_date,
    parse_text,
    parse_upper_text,
)
from apps.lookup.records import Fuel, VehicleRecord, VehicleType

# The first match wins: "STRONG HYBRID EV" is a hybrid, and "PETROL/CNG" runs on petrol.
FUEL_PATTERNS = {
    Fuel.HYBRID: r"HYBRID",
    Fuel.ELECTRIC: r"ELECTRIC|BATTERY|\b(EV|BOV)\b",
    Fuel.PETROL: r"PETROL",
    Fuel.DIESEL: r"DIESEL",
    Fuel.CNG: r"CNG",
    Fuel.LPG: r"LPG",
}
VEHICLE_TYPE_PATTERNS = {
    VehicleType.BIKE: r"M-CYCLE|MOTOR ?CYCLE|MOTORI[SZ]ED CYCLE|SCOOTER|MOPED|TWO WHEELER|\b2W",
    VehicleType.CAR: r"\b(MOTOR ?CAR|CAB)\b|^(CAR|LMV)$",
}
EMISSION_NORM_PATTERN = re.compile(r"(?:BHARAT[ (]*STAGE|BS|EURO)[- ]*([1-6]|VI|IV|V|I{1,3})\b")
NO_LOAN_PHRASES = {"NOT FINANCED", "ON CASH", "CASH"}
ROMAN_NUMERALS = {"1": "I", "2": "II", "3": "III", "4": "IV", "5": "V", "6": "VI"}


def normalize_record(raw_record: Mapping[str, object]) -> VehicleRecord:
    make, model = parse_make_and_model(raw_record.get("maker"), raw_record.get("model"))
    fuel, secondary_fuel = parse_fuels(raw_record.get("fuel"))
    return VehicleRecord(
        make=make,
        model=model,
        fuel=fuel,
        secondary_fuel=secondary_fuel,
        vehicle_type=parse_vehicle_type(raw_record.get("vehicleClass")),
        vehicle_class=parse_vehicle_class(raw_record.get("vehicleClass")),
        reg_date=parse_date(raw_record.get("registrationDate")),
        office=parse_office(raw_record.get("registeringOffice")),
        insurance_upto=parse_date(raw_record.get("insuranceUpto")),
        fitness_upto=parse_date(raw_record.get("fitnessUpto")),
        puc_upto=parse_date(raw_record.get("pucUpto")),
        owner_masked=mask_owner_name(raw_record.get("ownerName")),
        owner_count=parse_count(raw_record.get("ownerSerial")),
        registration_status=parse_upper_text(raw_record.get("status")).lower() or None,
        is_financed=parse_is_financed(raw_record),
        emission_norm=parse_emission_norm(raw_record.get("emissionNorm")),
    )


def mask_owner_name(value: object) -> str | None:
    """Keep each word's first letter, and write one asterisk for each remaining letter."""
    words = (re.sub(r"[^\w*]", "", word) for word in parse_upper_text(value).split())
    return " ".join(word[0] + "*" * (len(word) - 1) for word in words if word) or None


def parse_fuels(value: object) -> tuple[Fuel | None, Fuel | None]:
    """Return the primary fuel, and the gas that a dual-fuel vehicle also runs on."""
    text = parse_upper_text(value)
    if not text:
        return None, None
    fuels = [fuel for fuel, pattern in FUEL_PATTERNS.items() if re.search(pattern, text)]
    primary_fuel, *other_fuels = fuels or [Fuel.OTHER]
    return primary_fuel, next((fuel for fuel in other_fuels if fuel in (Fuel.CNG, Fuel.LPG)), None)


def parse_vehicle_type(vehicle_class: object) -> VehicleType | None:
    text = parse_upper_text(vehicle_class)
    for vehicle_type, pattern in VEHICLE_TYPE_PATTERNS.items():
        if re.search(pattern, text):
            return vehicle_type
    return VehicleType.OTHER if text else None


def parse_vehicle_class(value: object) -> str | None:
    text_without_code = re.sub(r" ?\(\w{1,4}\)", "", parse_upper_text(value))
    return text_without_code.replace("M-CYCLE/", "MOTORCYCLE OR ").strip().capitalize() or None


def parse_is_financed(raw_record: Mapping[str, object]) -> bool | None:
    """Return whether a loan is recorded, or None unless the record shows it either way."""
    financier = raw_record.get("financier")
    if isinstance(financier, str) and not financier.strip():
        # The registry leaves the field empty without a loan, but also in an incomplete record.
        has_ownership = all(parse_text(raw_record.get(key)) for key in ("ownerName", "status"))
        return False if has_ownership else None
    if (flag := parse_boolean(financier)) is not None:
        return flag
    name = parse_upper_text(financier)
    return name not in NO_LOAN_PHRASES if name else None


def parse_emission_norm(value: object) -> str | None:
    if match := EMISSION_NORM_PATTERN.match(parse_upper_text(value)):
        return "BS-" + ROMAN_NUMERALS.get(match[1], match[1])
    return parse_text(value)
