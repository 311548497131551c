"""The server under production settings, with its own PostgreSQL and Redis."""

import contextlib
import os
import secrets
import subprocess
import sys
import tempfile
from dataclasses import dataclass
from pathlib import Path

import httpx

from tests.support.processes import PostgresProcess, Process, RedisProcess, find_free_port

SERVER_DIRECTORY = Path(__file__).resolve().parents[2]
# What the TLS-terminating proxy adds to each request.
PROXY_HEADERS = {"X-Forwarded-Proto": "https"}


def build_environment(directory, **variables):
    """Return a complete production environment that inherits no setting from this process."""
    return {
        "PATH": os.environ["PATH"],
        "SECRET_KEY": secrets.token_urlsafe(50),
        "ALLOWED_HOSTS": "127.0.0.1",
        "TRUSTED_PROXY_COUNT": "1",
        "STATIC_ROOT": str(directory / "static"),
        "MEDIA_ROOT": str(directory / "media"),
        "EMAIL_URL": f"filemail:///{directory / 'mail'}",
        "ADMIN_EMAILS": "operator@example.com",
        **variables,
    }


def run_python(*arguments, environment):
    return subprocess.run(
        [sys.executable, *arguments],
        cwd=SERVER_DIRECTORY,
        env=environment,
        capture_output=True,
        text=True,
    )


@dataclass
class Deployment:
    directory: Path
    environment: dict[str, str]
    postgres: PostgresProcess
    redis: RedisProcess

    def run_command(self, *arguments):
        """Run a management command and return its output."""
        result = run_python("manage.py", *arguments, environment=self.environment)
        if result.returncode != 0:
            raise RuntimeError(f"manage.py {arguments} failed:\n{result.stderr}")
        return result.stdout

    def create_web_process(self, **variables):
        port = find_free_port()
        arguments = ["uvicorn", "config.asgi:application", "--port", port, "--no-proxy-headers"]
        return self._create_process(f"web-{port}", arguments, variables, port=port)

    def create_worker_process(self, **variables):
        arguments = ["celery", "-A", "config", "worker", "--concurrency", 1]
        return self._create_process("worker", arguments, variables)

    def create_beat_process(self):
        return self._create_process("beat", ["celery", "-A", "config", "beat"], {})

    def read_mail(self):
        return "\n".join(path.read_text() for path in self.directory.glob("mail/*"))

    def _create_process(self, name, arguments, variables, port=None):
        return Process(
            [sys.executable, "-m", *arguments],
            log_path=self.directory / f"{name}.log",
            port=port,
            cwd=SERVER_DIRECTORY,
            env=self.environment | variables,
        )


def create_client(web_process):
    return httpx.Client(
        base_url=f"http://127.0.0.1:{web_process.port}",
        headers=PROXY_HEADERS,
        timeout=30,
        trust_env=False,
    )


@contextlib.contextmanager
def start_deployment(**variables):
    """Start PostgreSQL and Redis, and migrate. Everything is removed on exit."""
    with tempfile.TemporaryDirectory(prefix="pahiya-") as directory_name:
        directory = Path(directory_name)
        with PostgresProcess(directory) as postgres, RedisProcess(directory) as redis:
            environment = build_environment(
                directory, DATABASE_URL=postgres.url, REDIS_URL=redis.url, **variables
            )
            (directory / "static").mkdir()
            deployment = Deployment(directory, environment, postgres, redis)
            deployment.run_command("migrate")
            yield deployment
