import os
import resource
import signal
import sys
from contextlib import suppress
from pathlib import Path
from typing import Any

from django.core.management.base import BaseCommand, CommandError, CommandParser
from environ import Env

from core.supervisor import supervise_processes
from core.task_queue import LONG_RUNNING_QUEUE

SERVER_DIRECTORY = Path(__file__).parents[3]
LIBRARY_ENVIRONMENT = {
    # By default glibc keeps freed memory in up to eight arenas for each core.
    "MALLOC_ARENA_MAX": "2",
    # NumPy and OpenCV would each start a thread for every core, for matrices too small to gain from it.
    "OPENBLAS_NUM_THREADS": "1",
}

env = Env()


def build_python_command(*, max_heap_block_mebibytes: int, max_free_mebibytes: int) -> list[str]:
    """Run Python with glibc's thresholds for reusing freed memory. Above either one, it is returned to the kernel."""
    default_thresholds = {
        "MALLOC_MMAP_THRESHOLD_": max_heap_block_mebibytes * 2**20,
        "MALLOC_TRIM_THRESHOLD_": max_free_mebibytes * 2**20,
    }
    assignments = [f"{name}={os.environ.get(name, default)}" for name, default in default_thresholds.items()]
    return ["env", *assignments, sys.executable]


def build_web_command() -> list[str]:
    # By default glibc raises its thresholds after a large decode, and then keeps up to 64 MiB free in each arena.
    python = build_python_command(max_heap_block_mebibytes=4, max_free_mebibytes=8)
    return [
        *python,
        *("-m", "uvicorn", "config.asgi:application"),
        f"--host={env.str('SERVER_HOST', default='127.0.0.1')}",
        f"--port={env.int('SERVER_PORT', default=3080)}",
        f"--workers={env.int('WEB_WORKER_COUNT', default=2)}",
        f"--forwarded-allow-ips={env.str('TRUSTED_PROXY_ADDRESSES', default='127.0.0.1')}",
        "--lifespan=off",
        "--log-level=warning",
        "--no-access-log",
        "--no-server-header",
        # Longer than nginx's 60 s, so that nginx never sends a request on a connection that is being closed.
        "--timeout-keep-alive=75",
        # An archive download can take hours, and is resumable.
        "--timeout-graceful-shutdown=20",
        # The default of 5 s kills a healthy worker on an overloaded machine.
        "--timeout-worker-healthcheck=60",
        # Compression would run once for each recipient of a message, and keep a zlib context for each socket.
        "--ws-per-message-deflate=false",
        # Clients write through the HTTP API, so their socket messages are small.
        "--ws-max-size=65536",
    ]


def build_commands() -> dict[str, list[str]]:
    # A task reuses the buffers of the last display copy, whose page faults would take as long as decoding it.
    python = build_python_command(max_heap_block_mebibytes=16, max_free_mebibytes=48)
    celery = [*python, "-m", "celery", "--app=config", "--quiet"]
    worker = [*celery, "worker", "--without-gossip", "--without-mingle", "--without-heartbeat"]
    return {
        "web": build_web_command(),
        "worker": [
            *worker,
            "--hostname=default@%h",
            "--queues=celery",
            f"--concurrency={env.int('TASK_WORKER_COUNT', default=2)}",
        ],
        "long-running-worker": [
            *worker,
            f"--hostname={LONG_RUNNING_QUEUE}@%h",
            f"--queues={LONG_RUNNING_QUEUE}",
            f"--concurrency={env.int('LONG_RUNNING_WORKER_COUNT', default=1)}",
        ],
        # Every schedule is an interval, so the scheduler needs no state file.
        "beat": [*celery, "beat", "--scheduler=celery.beat:Scheduler"],
    }


def interrupt_once(*args: Any) -> None:
    # npm forwards a signal that the terminal has already sent.
    signal.signal(signal.SIGINT, signal.SIG_IGN)
    signal.signal(signal.SIGTERM, signal.SIG_IGN)
    signal.signal(signal.SIGHUP, signal.SIG_IGN)
    raise KeyboardInterrupt


def install_signal_handlers() -> None:
    signal.signal(signal.SIGINT, interrupt_once)
    signal.signal(signal.SIGTERM, interrupt_once)
    # uvicorn treats SIGHUP as a restart, so it would outlive a closed terminal. Under nohup, SIGHUP stays ignored.
    if signal.getsignal(signal.SIGHUP) != signal.SIG_IGN:
        signal.signal(signal.SIGHUP, interrupt_once)


class Command(BaseCommand):
    help = "Run the production processes: all of them, or one role under a service manager."

    def add_arguments(self, parser: CommandParser) -> None:
        parser.add_argument("role", nargs="?", choices=list(build_commands()))

    def handle(self, *args: Any, role: str | None, **options: Any) -> None:
        # Each socket takes a file descriptor, and the usual soft limit is 1,024.
        _, hard_limit = resource.getrlimit(resource.RLIMIT_NOFILE)
        resource.setrlimit(resource.RLIMIT_NOFILE, (hard_limit, hard_limit))
        for name, value in LIBRARY_ENVIRONMENT.items():
            os.environ.setdefault(name, value)
        # uvicorn and Celery import `config` from the working directory.
        os.chdir(SERVER_DIRECTORY)

        commands = build_commands()
        if role:
            os.execvp(commands[role][0], commands[role])
        install_signal_handlers()
        with suppress(KeyboardInterrupt):
            exit_status = supervise_processes(commands, main_role="web")
            raise CommandError(f"The web process exited with status {exit_status}.")
