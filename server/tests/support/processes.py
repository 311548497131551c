"""PostgreSQL, Redis and other child processes on free loopback ports."""

import os
import shutil
import signal
import socket
import subprocess
import time
from pathlib import Path

import psycopg


def find_free_port():
    with socket.create_server(("127.0.0.1", 0)) as listener:
        return listener.getsockname()[1]


def is_port_open(port):
    with socket.socket() as connection:
        return connection.connect_ex(("127.0.0.1", port)) == 0


def wait_until(get_result, *, timeout_seconds=90):
    """Call `get_result` until it returns a truthy value, and return that value."""
    deadline = time.monotonic() + timeout_seconds
    while not (result := get_result()):
        if time.monotonic() > deadline:
            raise TimeoutError(f"{get_result.__qualname__} was false for {timeout_seconds} s.")
        time.sleep(0.1)
    return result


class Process:
    """A child process that can be stopped and started again. Its output goes to `log_path`."""

    stop_signal = signal.SIGTERM

    def __init__(self, command, *, log_path, port=None, **popen_options):
        self.command = [str(argument) for argument in command]
        self.log_path = log_path
        self.port = port
        self._popen_options = popen_options
        self._popen = None

    def __enter__(self):
        try:
            self.start()
        except BaseException:
            self.stop()
            raise
        return self

    def __exit__(self, *_exception):
        self.stop()

    def start(self):
        with self.log_path.open("a") as log_file:
            self._popen = subprocess.Popen(
                self.command, stdout=log_file, stderr=subprocess.STDOUT, **self._popen_options
            )
        wait_until(lambda: self._popen.poll() is not None or self.is_ready())
        if self._popen.poll() is not None:
            raise RuntimeError(f"{self.command} exited at start:\n{self.read_log()}")

    def stop(self):
        if self._popen is None:
            return
        self._popen.send_signal(self.stop_signal)
        try:
            self._popen.wait(15)
        except subprocess.TimeoutExpired:
            self._popen.kill()
            self._popen.wait()

    def is_ready(self):
        return self.port is None or is_port_open(self.port)

    def read_log(self):
        return self.log_path.read_text()


class RedisProcess(Process):
    def __init__(self, directory):
        port = find_free_port()
        self.url = f"redis://127.0.0.1:{port}/0"
        command = ["redis-server", "--bind", "127.0.0.1", "--port", port, "--save", ""]
        super().__init__(command, log_path=directory / "redis.log", port=port, cwd=directory)


class PostgresProcess(Process):
    # "Fast shutdown": disconnects the clients instead of waiting for them.
    stop_signal = signal.SIGINT

    def __init__(self, directory):
        port = find_free_port()
        self.url = f"postgres://pahiya@127.0.0.1:{port}/postgres"
        bin_directory = Path(subprocess.check_output(["pg_config", "--bindir"], text=True).strip())
        data_directory = directory / "postgres"
        data_directory.mkdir()
        options = {"cwd": data_directory}
        if os.geteuid() == 0:
            # PostgreSQL refuses to run as root.
            directory.chmod(0o711)
            shutil.chown(data_directory, "nobody")
            options["user"] = "nobody"
        initdb_options = ["--username=pahiya", "--auth=trust", "--encoding=UTF8", "--locale=C"]
        subprocess.run(
            [bin_directory / "initdb", *initdb_options, "--no-sync", data_directory],
            check=True,
            stdout=subprocess.DEVNULL,
            **options,
        )
        command = [bin_directory / "postgres", "-D", data_directory, "-p", port]
        command += ["-h", "127.0.0.1", "-k", ""]
        super().__init__(command, log_path=directory / "postgres.log", port=port, **options)

    def is_ready(self):
        try:
            self.run_query("SELECT 1")
        except psycopg.OperationalError:
            return False
        return True

    def run_query(self, statement, parameters=None):
        with psycopg.connect(self.url, autocommit=True) as connection:
            cursor = connection.execute(statement, parameters)
            return cursor.fetchall() if cursor.description else []
