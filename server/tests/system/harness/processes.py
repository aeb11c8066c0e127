"""Child processes that the system tests and the benchmark start, signal and restart."""

import json
import os
import signal
import subprocess
from collections.abc import Mapping, Sequence
from contextlib import suppress
from pathlib import Path
from typing import Any

from dev.settings import SERVER_DIRECTORY
from tests.polling import wait_until

PROCESS_TIMEOUT_SECONDS = 120


class ManagedProcess:
    """Runs in its own process group, so that `kill` also ends its children."""

    def __init__(
        self, command: Sequence[str], environment: Mapping[str, str], log_path: Path
    ) -> None:
        self._command = command
        self._environment = environment
        self._log_path = log_path
        self._process: subprocess.Popen[bytes] | None = None

    @property
    def pid(self) -> int:
        return self._get_process().pid

    @property
    def is_running(self) -> bool:
        return self._process is not None and self._process.poll() is None

    def start(self) -> None:
        with self._log_path.open("wb") as log_file:
            self._process = subprocess.Popen(
                self._command,
                cwd=SERVER_DIRECTORY,
                env=self._environment,
                stdin=subprocess.DEVNULL,
                stdout=log_file,
                stderr=subprocess.STDOUT,
                start_new_session=True,
            )

    def terminate(self) -> None:
        self._get_process().terminate()

    def kill(self) -> None:
        if self.is_running:
            with suppress(ProcessLookupError):  # It exited after the check.
                os.killpg(self.pid, signal.SIGKILL)
            self._get_process().wait()

    async def wait_for_exit(self) -> int:
        await wait_until(lambda: not self.is_running, PROCESS_TIMEOUT_SECONDS)
        return self._get_process().wait()

    def read_output(self) -> str:
        """Return stdout and stderr since the last start."""
        return self._log_path.read_text()

    def read_log_records(self) -> list[dict[str, Any]]:
        *complete_lines, _ = self.read_output().split("\n")
        return [json.loads(line) for line in complete_lines if line.startswith("{")]

    def _get_process(self) -> subprocess.Popen[bytes]:
        if self._process is None:
            raise RuntimeError(f"{self._command} was not started")
        return self._process


class ServerProcess(ManagedProcess):
    """A process that logs `ready_text` once it accepts work."""

    def __init__(
        self,
        command: Sequence[str],
        environment: Mapping[str, str],
        log_path: Path,
        *,
        ready_text: str,
        url: str = "",
    ) -> None:
        super().__init__(command, environment, log_path)
        self._ready_text = ready_text
        self.url = url

    async def ensure_running(self) -> None:
        if not self.is_running:
            self.start()
        await self.wait_for_output(self._ready_text)

    async def wait_for_output(self, text: str) -> None:
        await wait_until(
            lambda: text in self.read_output() or not self.is_running, PROCESS_TIMEOUT_SECONDS
        )
        if text not in self.read_output():
            raise RuntimeError(f"{self._command} exited before {text!r}:\n{self.read_output()}")
