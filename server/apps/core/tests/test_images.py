import io

import pytest
from django.core.exceptions import ValidationError
from PIL import ExifTags, Image

from apps.core.images import MAX_IMAGE_BYTES, convert_to_webp


def encode_image(image, image_format, **options):
    file = io.BytesIO()
    image.save(file, image_format, **options)
    return file


@pytest.mark.parametrize(
    ("size", "expected_size"), [((4000, 2000), (1600, 800)), ((300, 200), (300, 200))]
)
def test_image_is_reduced_but_not_enlarged(size, expected_size):
    image = Image.open(convert_to_webp(encode_image(Image.new("RGB", size), "JPEG")))

    assert (image.format, image.size) == ("WEBP", expected_size)


def test_metadata_is_removed():
    exif = Image.Exif()
    exif[ExifTags.Base.Artist] = "Photographer"
    file = encode_image(Image.new("RGB", (8, 8)), "JPEG", exif=exif, xmp=b"<x>Photographer</x>")

    assert b"Photographer" not in convert_to_webp(file).read()


def test_orientation_is_applied():
    exif = Image.Exif()
    exif[ExifTags.Base.Orientation] = 6
    file = encode_image(Image.new("RGB", (40, 20)), "JPEG", exif=exif)

    assert Image.open(convert_to_webp(file)).size == (20, 40)


def test_transparency_is_kept():
    file = encode_image(Image.new("RGBA", (8, 8), (0, 0, 0, 0)), "PNG")

    assert Image.open(convert_to_webp(file)).getpixel((0, 0))[3] == 0


@pytest.mark.parametrize("content", [b"", b"<svg xmlns='http://www.w3.org/2000/svg'/>"])
def test_other_content_is_refused(content):
    with pytest.raises(ValidationError, match="not a valid JPEG, PNG, WebP or AVIF"):
        convert_to_webp(io.BytesIO(content))


def test_file_over_the_size_limit_is_refused():
    with pytest.raises(ValidationError, match="the limit is 20 MB"):
        convert_to_webp(io.BytesIO(bytes(MAX_IMAGE_BYTES + 1)))


@pytest.mark.parametrize("side_pixels", [8_001, 14_000])
def test_image_over_the_pixel_limit_is_refused(side_pixels):
    file = encode_image(Image.new("1", (side_pixels, side_pixels)), "PNG")

    with pytest.raises(ValidationError, match="limit of 64 megapixels"):
        convert_to_webp(file)
