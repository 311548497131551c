"""The normalized result of a lookup. `None` always means unknown."""

import datetime
from dataclasses import dataclass
from decimal import Decimal
from enum import StrEnum
from typing import NamedTuple


class Fuel(StrEnum):
    PETROL = "petrol"
    DIESEL = "diesel"
    CNG = "cng"
    ELECTRIC = "electric"
    HYBRID = "hybrid"
    LPG = "lpg"
    OTHER = "other"


class VehicleType(StrEnum):
    CAR = "car"
    BIKE = "bike"
    OTHER = "other"


class ChallanStatus(StrEnum):
    PENDING = "pending"
    PAID = "paid"


class Challan(NamedTuple):
    id: str
    date: datetime.date | None
    amount: Decimal | None
    offence: str
    status: ChallanStatus
    is_in_court: bool | None


@dataclass(frozen=True, kw_only=True)
class VehicleRecord:
    make: str | None
    model: str | None
    fuel: Fuel | None
    secondary_fuel: Fuel | None
    vehicle_type: VehicleType | None
    vehicle_class: str | None
    reg_date: datetime.date | None
    office: str | None
    insurance_upto: datetime.date | None
    fitness_upto: datetime.date | None
    puc_upto: datetime.date | None
    owner_masked: str | None
    owner_count: int | None
    registration_status: str | None
    is_financed: bool | None
    emission_norm: str | None


@dataclass(frozen=True, kw_only=True)
class LookupResult(VehicleRecord):
    reg_no: str
    fetched_at: datetime.datetime
    source_name: str | None
    challans: list[Challan]
    are_challans_available: bool
