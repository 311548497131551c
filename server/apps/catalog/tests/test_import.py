import datetime
import io

import openpyxl
import pytest
import time_machine
from django.core.management import CommandError, call_command

from apps.catalog.models import Variant, VehicleModel
from apps.catalog.resources import VariantResource, VehicleModelResource
from apps.catalog.tests.factories import BrandFactory, VariantFactory, VehicleModelFactory

pytestmark = pytest.mark.django_db

HEADER = "model_slug,name,fuel,transmission,ex_showroom,price_as_of\n"
PURE_ROW = "tata-nexon,Pure,cng,Manual,800000,2027-01-05\n"


def import_variants(text, **options):
    return VariantResource().import_file(text.encode(), **options)


def import_models(text):
    return VehicleModelResource().import_file(text.encode())


def list_variants():
    return list(Variant.objects.values_list("id", "fuel", "ex_showroom", "price_as_of"))


@pytest.mark.parametrize(
    "text",
    [
        HEADER + PURE_ROW,
        "\ufeff" + (HEADER + PURE_ROW).replace("\n", "\r\n"),
        (HEADER + PURE_ROW).replace(",", "\t"),
        "January price list\n\n" + HEADER + ",,,,,\n" + PURE_ROW + "\n\n",
        " Model Slug ;Variant;FUEL;Transmission;Ex-showroom price;Price as of\n"
        "Tata-Nexon; Pure ;CNG;manual;₹8,00,000;05/01/2027\n",
        HEADER + 'tata-nexon,Pure,cng,Manual,"Rs. 8 lakh",5 Jan 2027\n',
    ],
)
def test_files_as_staff_save_them_give_the_same_variant(nexon, text):
    import_variants(text)

    assert list_variants() == [("tata-nexon--pure", "cng", 800_000, datetime.date(2027, 1, 5))]


def test_figure_may_carry_the_unit_of_its_column(nexon_smart):
    import_variants('model,variant,length_mm,power_bhp\ntata-nexon,Smart,"3,995 mm",118BHP\n')

    assert Variant.objects.values_list("length_mm", "power_bhp").get() == (3995, 118)


def test_figure_in_another_unit_is_refused(nexon_smart):
    result = import_variants("model,variant,power_bhp\ntata-nexon,Smart,88 kW\n")

    assert result.error_messages[0].startswith("Row 2, column power_bhp, value '88 kW'")


def test_importing_twice_changes_nothing(nexon):
    import_variants(HEADER + PURE_ROW)

    assert import_variants(HEADER + PURE_ROW).format_totals() == "0 new, 0 updated, 1 unchanged"


def test_one_invalid_row_prevents_every_write(nexon_smart):
    original_variants = list_variants()
    rows = "tata-nexon,Smart,petrol,Manual,760000,\n\ntata-nexon,Dark,cng,AMT,900000,2026-02-30\n"

    result = import_variants("Price list\n" + HEADER + PURE_ROW + rows)

    assert list_variants() == original_variants
    assert result.error_messages == [
        "Row 6, column price_as_of, value '2026-02-30': "
        "Expected an existing date, as 2027-01-31 or day first as 31/01/2027."
    ]


@pytest.mark.parametrize(
    ("row", "expected_prefix"),
    [
        ("tata-nano,A,cng,AMT,800000,", "column model_slug, value 'tata-nano': No model has"),
        ("tata-nexon,A,coal,AMT,800000,", "column fuel, value 'coal': Expected one of: petrol,"),
        ("tata-nexon,A,,AMT,800000,", "column fuel, value '': This field cannot be blank."),
        ("tata-nexon,A,cng,AMT,,", "column ex_showroom, value '': This field cannot be"),
        ("tata-nexon,A,cng,AMT,8,", "column ex_showroom, value '8': Ensure this value is greater"),
        (
            "tata-nexon,A,cng,AMT,800000.5,",
            "column ex_showroom, value '800000.5': Expected a whole",
        ),
        ("tata-nexon,A\0,cng,AMT,800000,", "column name, value 'A\\x00': The text contains a"),
        ("tata-nexon,PURE,cng,AMT,800000,", "column name, value 'PURE': Row 2 has the same key."),
    ],
)
def test_error_names_row_column_and_value(nexon, row, expected_prefix):
    [message] = import_variants(HEADER + PURE_ROW + row).error_messages

    assert message.startswith(f"Row 3, {expected_prefix}")


@time_machine.travel("2027-01-10T12:00:00+05:30")
def test_price_list_changes_only_the_price_and_its_date_and_provenance(nexon_smart):
    original_values = Variant.objects.values().get()

    import_variants('model,variant,price\ntata-nexon,smart,"7,55,000"\n')

    assert Variant.objects.values().get() == {
        **original_values,
        "ex_showroom": 755_000,
        "price_as_of": datetime.date(2027, 1, 10),
        "provenance": "staff",
    }


EDITED_EXPORT = (
    "model,variant,price,price_as_of,provenance\ntata-nexon,Smart,755000,2026-10,sourced\n"
)


def test_price_edited_in_an_export_does_not_keep_the_old_date_and_provenance(nexon_smart):
    import_variants(EDITED_EXPORT)

    assert Variant.objects.values_list("price_as_of", "provenance").get() == (
        datetime.date(2027, 1, 10),
        "staff",
    )


def test_importing_an_edited_export_twice_changes_nothing(nexon_smart):
    import_variants(EDITED_EXPORT)

    assert import_variants(EDITED_EXPORT).format_totals() == "0 new, 0 updated, 1 unchanged"


def test_changed_price_takes_the_date_that_the_file_gives(nexon_smart):
    import_variants("model,variant,price,price_as_of\ntata-nexon,Smart,755000,01/12/2026\n")

    assert Variant.objects.get().price_as_of == datetime.date(2026, 12, 1)


def test_unchanged_price_keeps_its_date(nexon_smart):
    import_variants("model,variant,price,price_as_of\ntata-nexon,Smart,740000,\n")

    assert Variant.objects.get().price_as_of == datetime.date(2026, 10, 1)


def test_price_list_with_an_unknown_variant_is_refused(nexon_smart):
    result = import_variants("model,variant,price\ntata-nexon,Smrat,755000\n")

    assert result.error_messages == [
        "Row 2, column name, value 'Smrat': No variant has this key, and a new one needs the "
        "columns: fuel, transmission."
    ]


def test_import_shows_on_the_next_request(client, nexon_smart):
    client.get("/models")

    import_variants("model,variant,price\ntata-nexon,Smart,755000\n")

    assert client.get("/models").json()[0]["priceMin"] == 755_000


@pytest.mark.parametrize("row_count", [1, 50])
def test_query_count_does_not_grow_with_rows(nexon, django_assert_max_num_queries, row_count):
    rows = "".join(f"tata-nexon,Trim {index},cng,AMT,800000,\n" for index in range(row_count))

    with django_assert_max_num_queries(20):
        result = import_variants(HEADER + rows)

    assert result.totals["new"] == row_count


def test_segment_selects_between_brands_with_one_name():
    BrandFactory(name="Honda", segment="car")
    BrandFactory(name="Honda", segment="bike")

    import_models("slug,segment,brand,name,body_type\nhonda-dio,Bike,honda,Dio,Scooter\n")

    assert VehicleModel.objects.get().brand.segment == "bike"


@pytest.mark.parametrize(
    ("row", "expected_prefix"),
    [
        ("a,car,Tatta,A,suv,", "column brand, value 'Tatta': No brand has this name."),
        ("a,bike,Tata,A,suv,", "column segment, value 'bike': Expected \"car\""),
        ("a,car,Tata,A,scooter,", "column body_type, value 'scooter': This is not a body type"),
        ("a b,car,Tata,A,suv,", "column slug, value 'a b': "),
        ("a,car,Tata,A,suv,1", "column recommended_reason, value '': A recommended car needs"),
    ],
)
def test_invalid_model_is_refused(row, expected_prefix):
    BrandFactory()

    result = import_models("slug,segment,brand,name,body_type,recommended_rank\n" + row)

    assert result.error_messages[0].startswith(f"Row 2, {expected_prefix}")


def test_empty_status_does_not_put_an_upcoming_model_on_sale():
    VehicleModelFactory(slug="tata-avinya", status="upcoming")

    import_models("slug,status,expected_launch\ntata-avinya,,Mar 2027\n")

    assert VehicleModel.objects.values_list("status", "expected_launch").get() == (
        "upcoming",
        datetime.date(2027, 3, 1),
    )


@pytest.mark.parametrize("suffix", [".csv", ".xlsx"])
def test_export_restores_deleted_variants(nexon, tmp_path, suffix):
    for name in ("=1+1", "'=A1", "+Pack", 'Café, "Dark"', ""):
        VariantFactory(model=nexon, name=name, power_bhp="118.35", torque_nm=170)
    original_values = list(
        Variant.objects.order_by("name").values(*VariantResource.Meta.fields[1:])
    )
    path = tmp_path / f"variants{suffix}"

    call_command("export_table", "catalog.variant", path)
    Variant.objects.all().delete()
    call_command("import_table", "catalog.variant", path)

    restored_values = Variant.objects.order_by("name").values(*VariantResource.Meta.fields[1:])
    assert list(restored_values) == original_values


def test_exported_formula_stays_text_in_xlsx(nexon, tmp_path):
    VariantFactory(model=nexon, name="=1+1")

    call_command("export_table", "catalog.variant", tmp_path / "variants.xlsx")

    cell = openpyxl.load_workbook(tmp_path / "variants.xlsx").active["B2"]
    assert (cell.value, cell.data_type) == ("=1+1", "s")


def test_exported_formula_stays_text_in_csv(nexon, tmp_path):
    VariantFactory(model=nexon, name="=1+1")

    call_command("export_table", "catalog.variant", tmp_path / "variants.csv")

    assert "tata-nexon,'=1+1,petrol" in (tmp_path / "variants.csv").read_text()


def test_export_does_not_overwrite_a_file(tmp_path):
    (tmp_path / "variants.csv").write_text("notes")

    with pytest.raises(CommandError, match="File exists"):
        call_command("export_table", "catalog.variant", tmp_path / "variants.csv")


def test_dry_run_lists_changes_and_writes_nothing(nexon_smart, tmp_path):
    path = tmp_path / "prices.csv"
    path.write_text("model,variant,price\ntata-nexon,Smart,755000\n")
    output = io.StringIO()

    call_command("import_table", "catalog.variant", path, dry_run=True, stdout=output)

    assert Variant.objects.get().ex_showroom == 740_000
    assert output.getvalue().splitlines() == [
        "Update Tata Nexon Smart: ex_showroom '740000' -> '755000'; "
        "price_as_of '2026-10-01' -> '2027-01-10'; provenance 'sourced' -> 'staff'",
        "Preview: 0 new, 1 updated, 0 unchanged.",
    ]


def test_command_fails_with_the_row_errors(tmp_path):
    (tmp_path / "variants.csv").write_text(HEADER + PURE_ROW)

    with pytest.raises(CommandError, match="Row 2, column model_slug, value 'tata-nexon'"):
        call_command("import_table", "catalog.variant", tmp_path / "variants.csv")
