from urllib.parse import urlsplit

from django.core.exceptions import ValidationError
from django.db import models

from apps.core.fields import validate_https_url

REG_NO_PLACEHOLDER = "{regNo}"


class PartnerKind(models.TextChoices):
    INSURANCE = "insurance"
    USED_CAR = "used_car"
    ACCESSORY = "accessory"


class PartnerAction(models.TextChoices):
    CHECK_PREMIUM = "check_premium", "Insurance: check a premium"
    BUY_OR_RENEW = "buy_or_renew", "Insurance: buy or renew"
    POLICY_DOCUMENTS = "policy_documents", "Insurance: policy documents"
    CLAIM = "claim", "Insurance: claim"
    SELL_CAR = "sell_car", "Used cars: sell"
    BUY_USED_CAR = "buy_used_car", "Used cars: buy"
    CAR_ACCESSORIES = "car_accessories", "Accessories: cars"
    BIKE_ACCESSORIES = "bike_accessories", "Accessories: bikes"


KIND_BY_ACTION = {
    PartnerAction.CHECK_PREMIUM: PartnerKind.INSURANCE,
    PartnerAction.BUY_OR_RENEW: PartnerKind.INSURANCE,
    PartnerAction.POLICY_DOCUMENTS: PartnerKind.INSURANCE,
    PartnerAction.CLAIM: PartnerKind.INSURANCE,
    PartnerAction.SELL_CAR: PartnerKind.USED_CAR,
    PartnerAction.BUY_USED_CAR: PartnerKind.USED_CAR,
    PartnerAction.CAR_ACCESSORIES: PartnerKind.ACCESSORY,
    PartnerAction.BIKE_ACCESSORIES: PartnerKind.ACCESSORY,
}


def validate_partner_url(url: str) -> None:
    validate_https_url(url)
    if "{" in url or "}" in url:
        raise ValidationError("This address must work without a number: remove the placeholder.")


def validate_url_template(url_template: str) -> None:
    validate_https_url(url_template)
    remainder = url_template.replace(REG_NO_PLACEHOLDER, "", 1)
    if remainder == url_template or "{" in remainder or "}" in remainder:
        raise ValidationError(f"Write {REG_NO_PLACEHOLDER} once, and no other placeholder.")
    if REG_NO_PLACEHOLDER in urlsplit(url_template).netloc:
        raise ValidationError(f"Write {REG_NO_PLACEHOLDER} after the site's name.")


class Partner(models.Model):
    """The partner page that one action in the app opens."""

    name = models.CharField(max_length=60)
    action = models.CharField(max_length=20, choices=PartnerAction.choices)
    url = models.CharField(
        "address",
        max_length=500,
        validators=[validate_partner_url],
        help_text="Opens when the user has not chosen a vehicle.",
    )
    url_template = models.CharField(
        "address with the registration number",
        max_length=500,
        blank=True,
        validators=[validate_url_template],
        help_text="Only if the partner accepts the number: https://example.com/quote?reg={regNo}",
    )
    is_active = models.BooleanField("shown in the app", default=True)

    class Meta:
        ordering = ("id",)
        constraints = (
            models.UniqueConstraint(
                fields=("action",),
                condition=models.Q(is_active=True),
                name="one_active_partner_per_action",
                violation_error_message="Another partner is shown for this action. Hide it first.",
            ),
            models.CheckConstraint(
                condition=models.Q(url__istartswith="https://")
                & (models.Q(url_template="") | models.Q(url_template__istartswith="https://")),
                name="partner_urls_use_https",
            ),
        )

    def __str__(self) -> str:
        return f"{self.name} ({self.get_action_display()})"

    @property
    def kind(self) -> PartnerKind:
        return KIND_BY_ACTION[PartnerAction(self.action)]

    @property
    def accepts_reg_no(self) -> bool:
        return bool(self.url_template)
