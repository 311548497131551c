from typing import Any

from axes.utils import reset as reset_login_attempts
from django.conf import settings
from django.contrib.auth import views as auth_views
from django.http import HttpResponse
from rest_framework import status
from rest_framework.exceptions import Throttled

from apps.core.throttling import enforce_client_rates


class PasswordResetView(auth_views.PasswordResetView):
    """Limits how many reset mails one client can cause."""

    def form_valid(self, form: Any) -> HttpResponse:
        try:
            enforce_client_rates(
                self.request, scope="password_reset", rates=settings.PASSWORD_RESET_RATES
            )
        except Throttled:
            form.add_error("email", "Too many reset requests. Try again in an hour.")
            response = self.form_invalid(form)
            response.status_code = status.HTTP_429_TOO_MANY_REQUESTS
            return response
        return super().form_valid(form)


class PasswordResetConfirmView(auth_views.PasswordResetConfirmView):
    """Ends the account's lockout, so that the new password works at once."""

    def form_valid(self, form: Any) -> HttpResponse:
        reset_login_attempts(username=form.user.get_username())
        return super().form_valid(form)
