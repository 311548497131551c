import datetime
import re

import pytest
from pytest_django.asserts import assertContains

pytestmark = pytest.mark.usefixtures("editor")


def log_in(client, password, **request_options):
    credentials = {"username": "editor", "password": password}
    return client.post("/admin/login/", credentials, **request_options)


def fail_logins(client, count):
    for index in range(count):
        log_in(client, "wrong", headers={"X-Forwarded-For": f"198.51.100.{index}"})


def request_reset(client, email="editor@example.com"):
    return client.post("/admin/password_reset/", {"email": email})


def set_password(client, mail, password):
    form_url = client.get(re.search(r"http://\S+", mail.body)[0]).url
    return client.post(form_url, {"new_password1": password, "new_password2": password})


def test_login_page_is_branded_and_links_to_the_password_reset(client):
    response = client.get("/admin/login/")

    assertContains(response, "Log in | Pahiya staff")
    assertContains(response, 'href="/admin/password_reset/"')


def test_four_failures_do_not_lock_out(client):
    fail_logins(client, 4)

    assert log_in(client, "correct-password").url == "/admin/"


def test_five_failures_lock_out_the_correct_password(client):
    fail_logins(client, 5)

    assertContains(log_in(client, "correct-password"), "Too many attempts", status_code=429)


def test_lockout_does_not_affect_the_editor_at_another_address(client):
    fail_logins(client, 5)

    assert log_in(client, "correct-password", REMOTE_ADDR="192.0.2.9").url == "/admin/"


def test_lockout_ends_after_30_minutes(client, time_machine):
    time_machine.move_to(datetime.datetime(2027, 1, 10, tzinfo=datetime.UTC))
    fail_logins(client, 5)
    time_machine.shift(datetime.timedelta(minutes=31))

    assert log_in(client, "correct-password").url == "/admin/"


def test_mailed_link_sets_a_password_that_works_despite_a_lockout(client, mailoutbox):
    fail_logins(client, 5)
    request_reset(client)

    set_password(client, mailoutbox[0], "another-long-password")

    assert log_in(client, "another-long-password").url == "/admin/"


def test_short_password_is_refused(client, mailoutbox):
    request_reset(client)

    assertContains(set_password(client, mailoutbox[0], "x7#kq"), "This password is too short")


def test_reset_does_not_reveal_an_unknown_address(client, mailoutbox):
    assert request_reset(client, "unknown@example.com").url == "/admin/password_reset/done/"
    assert mailoutbox == []


def test_sixth_reset_request_in_an_hour_sends_no_mail(client, mailoutbox, time_machine):
    time_machine.move_to(datetime.datetime(2027, 1, 10, tzinfo=datetime.UTC))

    responses = [request_reset(client) for _ in range(6)]

    assertContains(responses[-1], "Too many reset requests", status_code=429)
    assert len(mailoutbox) == 5
