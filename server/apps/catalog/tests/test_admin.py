import io

import pytest
from django.contrib.auth.models import Permission
from django.core.cache import cache
from django.core.files.uploadedfile import SimpleUploadedFile
from django.utils import timezone
from PIL import Image

from apps.catalog.models import ModelImage, Variant
from apps.catalog.tests.factories import OfferFactory, ReviewFactory, VehicleModelFactory

pytestmark = pytest.mark.django_db

PRICE_LIST = b"model,variant,price\ntata-nexon,Smart,755000\n"


def upload_variants(client, content):
    file = SimpleUploadedFile("prices.csv", content)
    return client.post("/admin/catalog/variant/import/", {"import_file": file, "format": "0"})


def confirm_import(client, preview):
    form_values = preview.context["confirm_form"].initial
    return client.post("/admin/catalog/variant/process_import/", form_values, follow=True)


def save_model(client, model, **values):
    form_values = {
        "brand": model.brand_id,
        "name": model.name,
        "body_type": model.body_type,
        "status": model.status,
    }
    for prefix in ("variants", "images", "offers", "reviews"):
        form_values |= {f"{prefix}-TOTAL_FORMS": 0, f"{prefix}-INITIAL_FORMS": 0}
    return client.post(f"/admin/catalog/vehiclemodel/{model.slug}/change/", form_values | values)


def upload_image(client, model, content):
    values = {
        "images-TOTAL_FORMS": 1,
        "images-0-position": 1,
        "images-0-image": SimpleUploadedFile("photo.jpg", content),
    }
    return save_model(client, model, **values)


def build_variant_rows(*names):
    values = {"variants-TOTAL_FORMS": len(names)}
    for index, name in enumerate(names):
        row = {
            "name": name,
            "fuel": "petrol",
            "transmission": "Manual",
            "ex_showroom": 800_000,
            "price_as_of": "2027-01-05",
        }
        values |= {f"variants-{index}-{field}": value for field, value in row.items()}
    return values


@pytest.mark.parametrize(
    "path",
    [
        "brand/?q=tata",
        "vehiclemodel/?q=tata+nexon&status__exact=on_sale",
        "vehiclemodel/tata-nexon/change/",
        "modeltags/?q=nexon",
        "variant/?q=nexon+smart&model__brand__segment__exact=car",
        "variant/tata-nexon--smart/change/",
        "offer/?q=nexon&expiry=current",
        "review/?q=nexon",
    ],
)
def test_page_finds_the_model(admin_client, nexon_smart, path):
    OfferFactory(model=nexon_smart.model)
    ReviewFactory(model=nexon_smart.model)

    response = admin_client.get(f"/admin/catalog/{path}")

    assert ("Tata (cars)" if path.startswith("brand") else "Tata Nexon") in response.text


def test_preview_shows_the_change_without_saving(admin_client, nexon_smart):
    preview = upload_variants(admin_client, PRICE_LIST)

    assert "ex_showroom: 740000 → <strong>755000</strong>" in " ".join(preview.text.split())
    assert Variant.objects.get().ex_showroom == 740_000


def test_confirmed_import_is_saved(admin_client, nexon_smart):
    response = confirm_import(admin_client, upload_variants(admin_client, PRICE_LIST))

    assert "Import finished: 0 new, 1 updated, 0 unchanged." in response.text
    assert Variant.objects.get().ex_showroom == 755_000


def test_invalid_file_shows_escaped_errors_and_no_confirmation(admin_client, nexon_smart):
    response = upload_variants(admin_client, PRICE_LIST.replace(b"755000", b"<b>"))

    assert "Row 2, column ex_showroom, value &#x27;&lt;b&gt;&#x27;" in response.text
    assert "Confirm import" not in response.text


def test_import_that_became_invalid_after_the_preview_is_reported(admin_client, nexon_smart):
    preview = upload_variants(admin_client, PRICE_LIST)
    nexon_smart.delete()

    assert "Nothing was imported. Row 2" in confirm_import(admin_client, preview).text


def test_expired_upload_is_reported(admin_client, nexon_smart):
    preview = upload_variants(admin_client, PRICE_LIST)
    cache.clear()

    assert "The upload has expired." in confirm_import(admin_client, preview).text


def test_staff_who_may_only_view_cannot_import(client, django_user_model):
    user = django_user_model.objects.create(username="viewer", is_staff=True)
    user.user_permissions.add(Permission.objects.get(codename="view_variant"))
    client.force_login(user, backend="django.contrib.auth.backends.ModelBackend")

    assert upload_variants(client, PRICE_LIST).status_code == 403


def test_export_of_selected_columns_is_a_price_list(admin_client, nexon_smart):
    columns = {f"variantresource_{name}": "on" for name in ("model_slug", "name", "ex_showroom")}

    response = admin_client.post("/admin/catalog/variant/export/", {"format": "0", **columns})

    assert response.text == "\ufeffmodel_slug,name,ex_showroom\r\ntata-nexon,Smart,740000\r\n"


def test_uploaded_photo_is_served_as_webp(admin_client, nexon):
    photo = io.BytesIO()
    Image.new("RGB", (3200, 1600)).save(photo, "JPEG")

    upload_image(admin_client, nexon, photo.getvalue())

    stored_image = ModelImage.objects.get().image
    with Image.open(stored_image.path) as image:
        assert (image.format, image.size) == ("WEBP", (1600, 800))
    assert admin_client.get("/models").json()[0]["imageUrls"] == [
        f"http://testserver{stored_image.url}"
    ]


def test_truncated_photo_is_refused_on_the_form(admin_client, nexon):
    photo = io.BytesIO()
    Image.effect_noise((400, 400), 50).save(photo, "JPEG")

    response = upload_image(admin_client, nexon, photo.getvalue()[:5000])

    assert "The file is not a valid JPEG, PNG, WebP or AVIF image." in response.text


def test_variants_are_added_on_the_model_page(admin_client, nexon):
    save_model(admin_client, nexon, **build_variant_rows("Smart", "Smart+"))

    assert list(Variant.objects.values_list("id", flat=True)) == [
        "tata-nexon--smart",
        "tata-nexon--smart-plus",
    ]


def test_duplicate_variant_names_are_refused(admin_client, nexon):
    response = save_model(admin_client, nexon, **build_variant_rows("Smart", "SMART"))

    assert "Each variant of a model needs a different name." in response.text


def test_edited_variant_stays_in_its_model(admin_client, nexon_smart):
    values = {
        "model": VehicleModelFactory(slug="tata-punch").slug,
        "name": "Pure",
        "fuel": "petrol",
        "transmission": "Manual",
        "ex_showroom": 800_000,
        "price_as_of": "2027-01-05",
        "provenance": "staff",
    }

    admin_client.post(f"/admin/catalog/variant/{nexon_smart.id}/change/", values)

    assert Variant.objects.values_list("model", "name").get() == ("tata-nexon", "Pure")


def test_price_edited_in_the_list_is_dated_today(admin_client, nexon_smart):
    values = {"form-0-id": nexon_smart.id, "form-0-ex_showroom": 755_000}

    admin_client.post(
        "/admin/catalog/variant/",
        {"form-TOTAL_FORMS": 1, "form-INITIAL_FORMS": 1, "_save": "Save", **values},
    )

    assert Variant.objects.values_list("ex_showroom", "price_as_of").get() == (
        755_000,
        timezone.localdate(),
    )


def test_tag_edited_in_the_list_shows_on_the_next_request(admin_client, nexon):
    admin_client.get("/models")
    values = {
        "form-0-slug": "tata-nexon",
        "form-0-recommended_rank": 1,
        "form-0-recommended_reason": "Six airbags",
    }

    admin_client.post(
        "/admin/catalog/modeltags/",
        {"form-TOTAL_FORMS": 1, "form-INITIAL_FORMS": 1, "_save": "Save", **values},
    )

    assert admin_client.get("/models").json()[0]["tags"] == ["recommended"]


def test_website_without_a_scheme_is_stored_as_https(admin_client, nexon):
    save_model(admin_client, nexon, website_url="example.com/nexon")

    nexon.refresh_from_db()
    assert nexon.website_url == "https://example.com/nexon"


def test_http_website_is_refused(admin_client, nexon):
    response = save_model(admin_client, nexon, website_url="http://example.com/nexon")

    assert "Enter a full address that starts with https://." in response.text
