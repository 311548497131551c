import pytest

from tests.support.deployment import build_environment, run_python


@pytest.fixture
def environment(tmp_path):
    """Complete settings. No test in this module connects to the services that they name."""
    return build_environment(
        tmp_path,
        DATABASE_URL=f"postgres:///pahiya?host={tmp_path}",
        REDIS_URL=f"unix://{tmp_path}/redis.sock",
    )


def test_deployment_check_is_clean(environment):
    result = run_python(
        "manage.py", "check", "--deploy", "--fail-level=WARNING", environment=environment
    )

    assert (result.returncode, result.stderr) == (0, "")


def test_server_refuses_to_start_and_names_every_missing_variable():
    result = run_python("-c", "import config.asgi", environment={"SECRET_KEY": ""})

    assert result.returncode == 1
    assert result.stderr.endswith(
        "Set the environment variables SECRET_KEY, ALLOWED_HOSTS, DATABASE_URL, REDIS_URL.\n"
    )


@pytest.mark.parametrize(
    ("variables", "expected"),
    [
        ({"REGISTRY_URL": "https://gateway.example"}, "variables REGISTRY_API_KEY."),
        ({"LOOKUP_RATE": "20 a minute"}, "Rate '20 a minute' must be"),
    ],
)
def test_server_refuses_to_start_with_wrong_lookup_settings(environment, variables, expected):
    result = run_python("-c", "import config.asgi", environment=environment | variables)

    assert result.returncode == 1
    assert expected in result.stderr


def test_sample_content_is_refused(environment):
    result = run_python("../dev/server/load_samples.py", environment=environment)

    assert result.returncode == 1
    assert "cannot be loaded under config.settings.production" in result.stderr
