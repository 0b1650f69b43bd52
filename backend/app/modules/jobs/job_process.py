"""The child process that runs jobs, so that a worker can stop one at any time."""

import contextlib
import gc
import multiprocessing
import os
import shutil
import signal
import tempfile
import threading
from collections.abc import Callable
from multiprocessing.connection import Connection

import psutil

from app.config.settings import JobQueue
from app.content.contracts import LessonSource
from app.context import AppContext
from app.modules.jobs.execution import JobOutcome, execute_job
from app.modules.jobs.handlers import load_job_handlers
from app.modules.jobs.models import Job

# Called in each child process, so it must be picklable.
ContextFactory = Callable[[], AppContext]

BACKGROUND_NICENESS = 10
WARM_UP_SOURCE = LessonSource("A plant requires light, and it grows.", "en-US", "science", "Plants")


def exit_with_parent(scratch_directory: str) -> None:
    parent = multiprocessing.parent_process()
    assert parent is not None
    parent.join()
    shutil.rmtree(scratch_directory, ignore_errors=True)
    os.killpg(0, signal.SIGKILL)


def serve_jobs(
    connection: Connection, create_context: ContextFactory, queue: JobQueue, scratch_directory: str
) -> None:
    # A process group of its own: the programs that a job starts are killed with it. Not a
    # session, because Linux shares the CPU equally between sessions, whatever their niceness.
    os.setpgrp()
    tempfile.tempdir = os.environ["TMPDIR"] = scratch_directory
    threading.Thread(target=exit_with_parent, args=[scratch_directory], daemon=True).start()
    context = create_context()
    load_job_handlers()
    if queue == "text":
        # Loads the word lists before the first job arrives.
        with contextlib.suppress(Exception):
            context.content_adapter.adapt_lesson(WARM_UP_SOURCE)
        # Full collections then skip the word lists.
        gc.freeze()
    else:
        os.nice(BACKGROUND_NICENESS)
    with contextlib.suppress(EOFError):
        while True:
            kind, payload = connection.recv()
            connection.send(execute_job(context, kind, payload))


class JobProcess:
    def __init__(self, create_context: ContextFactory, queue: JobQueue) -> None:
        spawn_context = multiprocessing.get_context("spawn")
        self.scratch_directory = tempfile.mkdtemp(prefix="everyway-job-")
        self.connection, child_connection = spawn_context.Pipe()
        self.process = spawn_context.Process(
            target=serve_jobs,
            args=(child_connection, create_context, queue, self.scratch_directory),
        )
        self.process.start()
        child_connection.close()

    def submit_job(self, job: Job) -> None:
        self.connection.send((job.kind, job.payload))

    def wait_for_outcome(self, timeout_seconds: float) -> JobOutcome | None:
        """Raise EOFError or OSError if the process has died."""
        return self.connection.recv() if self.connection.poll(timeout_seconds) else None

    def get_memory_megabytes(self) -> float:
        """Return the resident memory of the process and the programs that it started."""
        byte_count = 0
        with contextlib.suppress(psutil.NoSuchProcess):
            process = psutil.Process(self.process.pid)
            for member in (process, *process.children(recursive=True)):
                byte_count += member.memory_info().rss
        return byte_count / 1024**2

    def kill(self) -> None:
        assert self.process.pid is not None
        with contextlib.suppress(ProcessLookupError, PermissionError):
            os.killpg(self.process.pid, signal.SIGKILL)
        self.process.kill()
        self.process.join()
        self.connection.close()
        shutil.rmtree(self.scratch_directory, ignore_errors=True)
