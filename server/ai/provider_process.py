"""Run operations on images in a short-lived subprocess, which executes this module.

OpenCV and decoded originals take over 130 MiB, which a web worker would never release. Unlike a thread, a subprocess
can also be killed at the timeout.
"""

import gc
import logging
import os
import pickle
import subprocess
import sys
import time
from collections.abc import Callable, Sequence
from concurrent.futures import ThreadPoolExecutor
from http import HTTPStatus
from pathlib import Path
from threading import Semaphore
from typing import TypeVar

from django.conf import settings
from django.utils.module_loading import import_string

from ai.provider import AiProvider
from core.errors import ApiError

logger = logging.getLogger(__name__)

# About ten times what the largest request takes on an idle server. It includes the wait for earlier requests.
TIMEOUT_SECONDS = 30.0
# Twice the usual core count, because threads wait for the face detectors and for the decoder of large images.
MAX_THREAD_COUNT = 8
# Lowers the subprocess's scheduling priority, so that uploads get the cores first.
NICENESS = 10
# Each queued request holds one of the web worker's request threads, and uploads need the others.
MAX_QUEUED_REQUEST_COUNT = 4
SERVER_DIRECTORY = Path(__file__).parents[1]

Result = TypeVar("Result")

# A web worker runs one subprocess at a time, in order of arrival, which bounds the memory in use.
process_queue = ThreadPoolExecutor(1, thread_name_prefix="ai-provider")
queue_slots = Semaphore(MAX_QUEUED_REQUEST_COUNT)


def execute_request(request: bytes) -> bytes:
    """Return the pickled results, or ApiError, for a pickled provider path and list of operations."""
    provider_path, operations = pickle.loads(request)
    provider = import_string(provider_path)()
    try:
        with ThreadPoolExecutor(MAX_THREAD_COUNT) as executor:
            return pickle.dumps(list(executor.map(lambda operation: operation(provider), operations)))
    except ApiError as error:
        return pickle.dumps(error)


def execute_in_subprocess(request: bytes, deadline: float) -> bytes:
    command = [sys.executable, "-m", __name__]
    return subprocess.check_output(command, input=request, cwd=SERVER_DIRECTORY, timeout=deadline - time.monotonic())


def run_image_operations(operations: Sequence[Callable[[AiProvider], Result]]) -> list[Result]:
    """Run picklable `operations` on settings.AI_PROVIDER. Raise ApiError if one fails, or after TIMEOUT_SECONDS."""
    if not operations:
        return []
    request = pickle.dumps((settings.AI_PROVIDER, operations))
    if not queue_slots.acquire(blocking=False):
        raise ApiError("ai_busy", "The AI tools are busy. Please try again in a moment.", HTTPStatus.TOO_MANY_REQUESTS)
    try:
        response = process_queue.submit(execute_in_subprocess, request, time.monotonic() + TIMEOUT_SECONDS).result()
    except subprocess.TimeoutExpired as error:
        message = "The analysis took too long. Please try again."
        raise ApiError("ai_timeout", message, HTTPStatus.GATEWAY_TIMEOUT) from error
    except subprocess.CalledProcessError as error:
        logger.error("The subprocess of AI_PROVIDER=%s exited with status=%d.", settings.AI_PROVIDER, error.returncode)
        raise ApiError("ai_failed", "Failed to analyze photo. Please try again.", HTTPStatus.BAD_GATEWAY) from error
    finally:
        queue_slots.release()
    outcome = pickle.loads(response)
    if isinstance(outcome, ApiError):
        raise outcome
    return outcome


if __name__ == "__main__":
    os.nice(NICENESS)
    sys.stdout.buffer.write(execute_request(sys.stdin.buffer.read()))
    # The parent waits for the exit, whose garbage collection of every module would take 0.1 s.
    gc.freeze()
