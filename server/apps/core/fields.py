from typing import Any

from django.core.validators import URLValidator
from django.db import models

HTTPS_URL_MESSAGE = "Enter a full address that starts with https://."

validate_https_url = URLValidator(schemes=["https"], message=HTTPS_URL_MESSAGE)


class HttpsUrlField(models.URLField):
    """A URLField that accepts only HTTPS. Its form field adds a missing "https://"."""

    default_validators = [validate_https_url]

    def formfield(self, *args: Any, **kwargs: Any) -> Any:
        kwargs |= {"assume_scheme": "https", "error_messages": {"invalid": HTTPS_URL_MESSAGE}}
        return super().formfield(*args, **kwargs)
