"""Uploaded images: checked, resized and stored as WebP without metadata."""

import io
import uuid
from typing import IO, Any

from django.core.exceptions import ValidationError
from django.core.files.base import ContentFile
from django.db import models
from django.db.models.fields.files import FieldFile
from PIL import Image, ImageOps

MAX_IMAGE_BYTES = 20 * 1024 * 1024
MAX_IMAGE_PIXELS = 64_000_000
MAX_OUTPUT_SIDE_PIXELS = 1600
INPUT_FORMATS = ("JPEG", "PNG", "WEBP", "AVIF")
WEBP_QUALITY = 82


def convert_to_webp(file: IO[bytes]) -> ContentFile[bytes]:
    """Return `file` as an upright WebP with a random name. Raises ValidationError."""
    byte_count = file.seek(0, io.SEEK_END)
    if byte_count > MAX_IMAGE_BYTES:
        raise ValidationError(
            f"The image is {byte_count / 2**20:.1f} MB; the limit is {MAX_IMAGE_BYTES >> 20} MB."
        )
    file.seek(0)
    pixel_limit_error = ValidationError(
        f"The image has more than the limit of {MAX_IMAGE_PIXELS // 10**6} megapixels."
    )
    try:
        with Image.open(file, formats=INPUT_FORMATS) as image:
            if image.width * image.height > MAX_IMAGE_PIXELS:
                raise pixel_limit_error
            content = _encode_webp(image)
    except Image.DecompressionBombError as error:
        raise pixel_limit_error from error
    except (OSError, SyntaxError, ValueError) as error:
        raise ValidationError("The file is not a valid JPEG, PNG, WebP or AVIF image.") from error
    return ContentFile(content, name=f"{uuid.uuid4().hex}.webp")


def _encode_webp(image: Image.Image) -> bytes:
    output_size = (MAX_OUTPUT_SIDE_PIXELS, MAX_OUTPUT_SIDE_PIXELS)
    image.draft(None, output_size)
    output_image = ImageOps.exif_transpose(image)
    output_image = output_image.convert("RGBA" if image.has_transparency_data else "RGB")
    output_image.thumbnail(output_size)
    output_image.info.clear()
    output = io.BytesIO()
    output_image.save(output, "WEBP", quality=WEBP_QUALITY)
    return output.getvalue()


def _is_new_upload(file: FieldFile) -> bool:
    return bool(file) and not file._committed  # type: ignore[attr-defined]


class WebpImageField(models.ImageField):
    """An ImageField that validates an assigned file and stores it through `convert_to_webp`."""

    def validate(self, value: Any, model_instance: models.Model | None) -> None:
        super().validate(value, model_instance)
        if _is_new_upload(value):
            convert_to_webp(value.file)

    def pre_save(self, model_instance: models.Model, add: bool) -> Any:
        file = getattr(model_instance, self.attname)
        if _is_new_upload(file):
            setattr(model_instance, self.attname, convert_to_webp(file.file))
        return super().pre_save(model_instance, add)
