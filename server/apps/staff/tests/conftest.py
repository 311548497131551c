import pytest
from django.contrib.auth.models import Group, User


@pytest.fixture
def editor(db):
    user = User.objects.create_user(
        "editor", email="editor@example.com", password="correct-password", is_staff=True
    )
    user.groups.add(Group.objects.get(name="Editors"))
    return user
