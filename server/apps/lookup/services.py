from asgiref.sync import async_to_sync
from django.conf import settings
from django.db import connection
from django.utils import timezone

from apps.lookup.daily_limit import reserve_daily_lookup
from apps.lookup.errors import RegistryFailedError
from apps.lookup.gateway import fetch_record_and_challans
from apps.lookup.normalization.challans import normalize_challans
from apps.lookup.normalization.values import parse_upper_text
from apps.lookup.normalization.vehicles import normalize_record
from apps.lookup.records import LookupResult, VehicleRecord
from apps.lookup.registration import parse_registration_number


def look_up_vehicle(reg_no: str) -> LookupResult:
    """Fetch, normalize and mask the record of `reg_no`, which is a normalized key."""
    reserve_daily_lookup()
    if not connection.in_atomic_block:
        # Otherwise lookups waiting on a slow gateway would hold every database connection.
        connection.close()

    raw_record, raw_challans = async_to_sync(fetch_record_and_challans)(reg_no)
    challans = normalize_challans(raw_challans)
    return LookupResult(
        **vars(_read_record(raw_record, reg_no)),
        reg_no=reg_no,
        fetched_at=timezone.now().replace(microsecond=0),
        source_name=settings.REGISTRY_NAME or None,
        challans=challans or [],
        are_challans_available=challans is not None,
    )


def _read_record(raw_record: object, reg_no: str) -> VehicleRecord:
    if not isinstance(raw_record, dict):
        raise RegistryFailedError("The record is not a JSON object.")
    returned_number = parse_upper_text(raw_record.get("registrationNumber"))
    if returned_number and parse_registration_number(returned_number) != reg_no:
        raise RegistryFailedError("The record's registrationNumber differs from regNo.")
    record = normalize_record(raw_record)
    if not (record.make or record.model or record.reg_date):
        raise RegistryFailedError("The record has no maker, model or registrationDate.")
    return record
