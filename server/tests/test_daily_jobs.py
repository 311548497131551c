import pytest
from django.utils import timezone

from config import celery_app
from tests.support.gateway import Reply
from tests.support.processes import wait_until

JOB_NAMES = ["rank-most-searched-models", "refresh-fuel-prices"]


@pytest.fixture(scope="module")
def worker(deployment, running_gateway):
    with (
        deployment.create_worker_process(FUEL_FEED_URL=f"{running_gateway.url}/fuel") as process,
        deployment.create_beat_process(),
    ):
        wait_until(lambda: " ready." in process.read_log())
        statement = "SELECT name FROM django_celery_beat_periodictask WHERE name = ANY(%s)"
        wait_until(lambda: len(deployment.postgres.run_query(statement, [JOB_NAMES])) == 2)
        yield process


def run_job_until(deployment, name, get_result):
    """Make the job overdue, and wait until `get_result` shows that beat has had it run."""
    # Beat does not load a job whose hour is far from the current one.
    deployment.postgres.run_query("UPDATE django_celery_beat_crontabschedule SET hour = '*'")
    deployment.postgres.run_query(
        "UPDATE django_celery_beat_periodictask SET last_run_at = now() - interval '2 days'"
        " WHERE name = %s",
        [name],
    )

    def reload_schedule_and_get_result():
        # Beat reloads its schedule when this timestamp differs between two of its polls.
        statement = "UPDATE django_celery_beat_periodictasks SET last_update = now()"
        deployment.postgres.run_query(statement)
        return get_result()

    return wait_until(reload_schedule_and_get_result)


@pytest.mark.usefixtures("worker")
def test_ranking_job_puts_a_searched_model_first(api, deployment):
    model_id = api.get("/models", params={"segment": "car"}).json()[-1]["id"]
    api.post(f"/models/{model_id}/searches").raise_for_status()

    def is_model_first():
        return api.get("/models?segment=car&tag=most_searched").json()[0]["id"] == model_id

    assert not is_model_first()
    assert run_job_until(deployment, "rank-most-searched-models", is_model_first)


@pytest.mark.usefixtures("worker")
def test_fuel_job_runs_after_redis_and_the_database_restart(api, deployment, gateway):
    price = {"city": "Pune", "petrol": 104.5, "diesel": 91.25}
    gateway.replies["/fuel"] = Reply(
        {"date": str(timezone.localdate()), "sourceName": "Test feed", "prices": [price]}
    )
    for process in (deployment.redis, deployment.postgres):
        process.stop()
        process.start()

    prices = run_job_until(
        deployment, "refresh-fuel-prices", lambda: api.get("/fuel?cityId=pune").json()
    )

    assert (prices[0]["petrol"], prices[0]["sourceName"]) == (104.5, "Test feed")


@pytest.mark.django_db
def test_every_task_is_scheduled(settings):
    celery_app.loader.import_default_modules()

    task_names = {name for name in celery_app.tasks if name.startswith("apps.")}
    assert {job["task"] for job in settings.CELERY_BEAT_SCHEDULE.values()} == task_names
