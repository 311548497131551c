"""A variant's specifications, as numbers and as display text."""

from decimal import Decimal
from typing import NamedTuple

from apps.catalog.choices import Fuel, Segment
from apps.catalog.models import Variant

Figure = Decimal | int

# Figure name: (label, unit), in display order.
FIGURE_LABELS = {
    "engine_cc": ("Engine", "cc"),
    "battery_kwh": ("Battery", "kWh"),
    "power_bhp": ("Power", "bhp"),
    "torque_nm": ("Torque", "Nm"),
    "mileage_kmpl": ("Mileage", "km/L"),
    "mileage_km_per_kg": ("Mileage", "km/kg"),
    "range_km": ("Range", "km"),
    "fuel_tank_l": ("Fuel tank", "L"),
    "fuel_tank_kg": ("Fuel tank", "kg"),
    "seats": ("Seats", ""),
    "airbags": ("Airbags", ""),
    "boot_l": ("Boot space", "L"),
    "length_mm": ("Length", "mm"),
    "ground_clearance_mm": ("Ground clearance", "mm"),
    "kerb_weight_kg": ("Kerb weight", "kg"),
    "seat_height_mm": ("Seat height", "mm"),
}


class Efficiency(NamedTuple):
    value: Figure
    unit: str


def build_figures(variant: Variant) -> dict[str, Figure | None]:
    """Return every figure of FIGURE_LABELS. Each has one unit, so equal names are comparable."""
    figures = {name: getattr(variant, name, None) for name in FIGURE_LABELS}
    if variant.fuel == Fuel.CNG:
        figures.update(mileage_kmpl=None, mileage_km_per_kg=variant.mileage_kmpl)
        if variant.segment == Segment.BIKE:
            figures.update(fuel_tank_l=None, fuel_tank_kg=variant.fuel_tank_l)
    return figures


def format_specifications(variant: Variant) -> dict[str, str]:
    """Return display text by label, without the unknown values."""
    specifications = {"Fuel": variant.get_fuel_display(), "Transmission": variant.transmission}
    for name, value in build_figures(variant).items():
        if value is not None:
            label, unit = FIGURE_LABELS[name]
            specifications[label] = f"{Decimal(value).normalize():,f} {unit}".strip()
    if variant.brakes:
        specifications["Brakes"] = variant.brakes
    return specifications


def find_headline_efficiency(variants: list[Variant]) -> Efficiency | None:
    """Return the best mileage or range for the fuel of the first variant that states one."""
    values = [(variant.fuel, value) for variant in variants if (value := _get_efficiency(variant))]
    if not values:
        return None
    headline_fuel = values[0][0]
    return max(value for fuel, value in values if fuel == headline_fuel)


def _get_efficiency(variant: Variant) -> Efficiency | None:
    if variant.fuel == Fuel.ELECTRIC:
        return Efficiency(variant.range_km, "km") if variant.range_km else None
    unit = "km/kg" if variant.fuel == Fuel.CNG else "km/L"
    return Efficiency(variant.mileage_kmpl, unit) if variant.mileage_kmpl else None
