from django.contrib import admin

from apps.partners.models import Partner


@admin.register(Partner)
class PartnerAdmin(admin.ModelAdmin[Partner]):
    list_display = ("name", "action", "url", "is_reg_no_sent", "is_active")
    list_filter = ("is_active", "action")
    search_fields = ("name", "url")

    @admin.display(boolean=True, description="receives the number")
    def is_reg_no_sent(self, partner: Partner) -> bool:
        return partner.accepts_reg_no
