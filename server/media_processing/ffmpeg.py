"""Run ffmpeg and ffprobe on untrusted files."""

import logging
import re
import subprocess
from collections.abc import Sequence
from errno import ENOSPC
from pathlib import Path

from media_processing.errors import DamagedFileError, MissingProgramError
from media_processing.formats import MediaFormat

logger = logging.getLogger(__name__)

# ffmpeg exits with this status when SIGTERM or SIGINT stops it.
INTERRUPTED_EXIT_STATUS = 255
LOGGED_OUTPUT_LENGTH = 1000
# A build without libx264 or zscale exits with the same status as for a damaged file.
MISSING_COMPONENT_PATTERN = re.compile(rb"Unknown encoder|No such filter|Unrecognized option")


def build_input_arguments(path: Path, media_format: MediaFormat) -> list[str]:
    """Allow one demuxer and local files only, so that a playlist cannot make ffmpeg read another file or a URL."""
    return ["-protocol_whitelist", "file", "-f", media_format.decoder, "-i", f"file:{path}"]


def run_program(program: str, arguments: Sequence[str], timeout_seconds: float) -> bytes:
    """Return the standard output of `program`. Raise DamagedFileError if the input made it fail."""
    command = [program, "-loglevel", "error", *arguments]
    try:
        result = subprocess.run(command, stdin=subprocess.DEVNULL, capture_output=True, timeout=timeout_seconds)
    except FileNotFoundError as error:
        raise MissingProgramError(program) from error

    if b"No space left on device" in result.stderr:
        raise OSError(ENOSPC, f"{program} has no disk space for its output.")
    if 0 < result.returncode < INTERRUPTED_EXIT_STATUS:
        logger.warning("%s exited with %d: %r", program, result.returncode, result.stderr[-LOGGED_OUTPUT_LENGTH:])
        if not MISSING_COMPONENT_PATTERN.search(result.stderr):
            raise DamagedFileError
    result.check_returncode()
    return result.stdout
