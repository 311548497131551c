from datetime import date
from decimal import Decimal

import pytest
from django.core.files.uploadedfile import SimpleUploadedFile
from django.core.management import call_command

from apps.fuel.models import FuelPrice
from apps.fuel.resources import FuelPriceResource
from apps.fuel.tests.factories import FuelPriceFactory

CLEAN_FILE = "city,date,petrol,diesel,cng\nPune,2027-01-05,111.90,98.55,\n"


def import_text(text):
    return FuelPriceResource().import_file(text.encode())


@pytest.mark.parametrize(
    "text",
    [
        CLEAN_FILE,
        "\ufeff" + CLEAN_FILE.replace("\n", "\r\n"),
        " CITY ;Date;Petrol Price;Diesel;CNG\n\n;;;;\npoona;05/01/2027;₹111.90;Rs. 98.55;NA\n",
        "Prices for January\n\nDate\tState\tCity\tDiesel\tPetrol\n"
        "5-Jan-27\tMAHARASHTRA\tPune\t98.55\t111.9",
    ],
)
def test_files_as_staff_save_them_give_the_same_price(text):
    import_text(text)

    assert list(FuelPrice.objects.values_list("city", "date", "petrol", "diesel", "cng")) == [
        ("pune", date(2027, 1, 5), Decimal("111.90"), Decimal("98.55"), None)
    ]


def test_second_import_changes_nothing():
    import_text(CLEAN_FILE)

    assert import_text(CLEAN_FILE).format_totals() == "0 new, 0 updated, 1 unchanged"


@pytest.mark.parametrize(
    ("row", "expected_location"),
    [
        ("Mumbai,2026-02-30,111.21,97.83,", "Row 3, column date, value '2026-02-30'"),
        ("Mumbai,01/10/2027,111.21,97.83,", "Row 3, column date, value '01/10/2027'"),
        ("Mumbai,,111.21,97.83,", "Row 3, column date, value ''"),
        ("Atlantis,2027-01-05,111.21,97.83,", "Row 3, column city, value 'Atlantis'"),
        ("Mumbai,2027-01-05,11.21,97.83,", "Row 3, column petrol, value '11.21'"),
        ('Mumbai,2027-01-05,"111,21",97.83,', "Row 3, column petrol, value '111,21'"),
        ("Mumbai,2027-01-05,111.21,,", "Row 3, column diesel, value ''"),
        ("Poona,05/01/2027,111.21,97.83,", "Row 3, column date, value '05/01/2027'"),
    ],
)
def test_invalid_row_is_located_and_nothing_is_written(row, expected_location):
    [message] = import_text(CLEAN_FILE + row).error_messages

    assert message.startswith(expected_location)
    assert not FuelPrice.objects.exists()


def test_imported_correction_is_protected_from_the_feed():
    FuelPriceFactory(date=date(2027, 1, 5), petrol=110, is_from_feed=True)

    import_text(CLEAN_FILE)

    assert FuelPrice.objects.get().is_from_feed is False


@pytest.mark.parametrize("suffix", ["csv", "xlsx"])
def test_exported_file_restores_the_table(tmp_path, suffix):
    FuelPriceFactory(cng=89, cng_date=date(2026, 10, 13), source_name="=Dealer")
    fields = ("city", "date", "petrol", "diesel", "cng", "cng_date", "source_name")
    expected_rows = list(FuelPrice.objects.values_list(*fields))
    call_command("export_table", "fuel.fuelprice", tmp_path / f"prices.{suffix}")
    FuelPrice.objects.all().delete()

    call_command("import_table", "fuel.fuelprice", tmp_path / f"prices.{suffix}")

    assert list(FuelPrice.objects.values_list(*fields)) == expected_rows


def test_admin_import_writes_only_after_the_preview_is_confirmed(admin_client):
    file = SimpleUploadedFile("prices.csv", CLEAN_FILE.encode())
    preview = admin_client.post(
        "/admin/fuel/fuelprice/import/", {"import_file": file, "format": 0, "resource": 0}
    )
    assert not FuelPrice.objects.exists()

    admin_client.post(
        "/admin/fuel/fuelprice/process_import/", preview.context["confirm_form"].initial
    )

    assert "111.90" in admin_client.get("/admin/fuel/fuelprice/?q=poona").text


def test_correction_in_the_admin_is_protected_from_the_feed(admin_client):
    price = FuelPriceFactory(is_from_feed=True)
    values = {"city": "pune", "date": "10/01/2027", "petrol": "112", "diesel": "98.55"}

    admin_client.post(f"/admin/fuel/fuelprice/{price.id}/change/", values)

    assert FuelPrice.objects.values_list("petrol", "is_from_feed").get() == (112, False)
