from apps.partners.models import Partner, PartnerAction

NAMES_BY_ACTION = {
    PartnerAction.CHECK_PREMIUM: "Sample Insurer",
    PartnerAction.BUY_OR_RENEW: "Sample Insurer",
    PartnerAction.POLICY_DOCUMENTS: "Sample Insurer",
    PartnerAction.CLAIM: "Sample Insurer",
    PartnerAction.SELL_CAR: "Sample Used Cars",
    PartnerAction.BUY_USED_CAR: "Sample Used Cars",
    PartnerAction.CAR_ACCESSORIES: "Sample Auto Store",
    PartnerAction.BIKE_ACCESSORIES: "Sample Auto Store",
}
ACTIONS_WITH_REG_NO = (
    PartnerAction.CHECK_PREMIUM,
    PartnerAction.BUY_OR_RENEW,
    PartnerAction.SELL_CAR,
)


def load_samples() -> None:
    if Partner.objects.exists():
        return
    for action, name in NAMES_BY_ACTION.items():
        url = f"https://example.com/{action.value.replace('_', '-')}"
        url_template = url + "?regNo={regNo}" if action in ACTIONS_WITH_REG_NO else ""
        Partner.objects.create(name=name, action=action, url=url, url_template=url_template)
