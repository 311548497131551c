from django.contrib.auth.models import Group, User

from apps.staff.editors import EDITORS_GROUP_NAME


def load_samples() -> None:
    if User.objects.filter(username="editor").exists():
        return
    editor = User.objects.create_user(
        "editor", email="editor@example.com", password="pahiya-sample", is_staff=True
    )
    editor.groups.add(Group.objects.get(name=EDITORS_GROUP_NAME))
