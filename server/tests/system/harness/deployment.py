"""A whole server in real processes: API, worker, a private Redis and a private database."""

import asyncio
import os
import signal
import sys
from collections.abc import AsyncIterator, Mapping, Sequence
from contextlib import AsyncExitStack, asynccontextmanager
from itertools import count
from pathlib import Path
from tempfile import TemporaryDirectory

import httpx2

from brefolio.core.settings import Settings
from brefolio.services import Services, create_services
from brefolio.sources.settings import SourceSettings
from dev.infrastructure import create_database_if_missing, drop_database
from tests.fakes.mailer import RecordingMailer
from tests.fakes.summarizer import FakeSummarizer
from tests.fixtures.account import Account, create_account
from tests.fixtures.infrastructure import generate_database_url
from tests.ports import find_free_port
from tests.system.harness.processes import ManagedProcess, ServerProcess

MIGRATION_COMMAND = [sys.executable, "-m", "alembic", "upgrade", "head"]
REQUEST_TIMEOUT_SECONDS = 120

_PRODUCTION_APP_FACTORY = "brefolio.main:create_production_app"
_PRODUCTION_WORKER_MODULE = "brefolio.worker"
_SITE_APP_FACTORY = "tests.system.harness.site_services:create_site_app"
_SITE_WORKER_MODULE = "tests.system.harness.site_worker"


class Deployment:
    """Runs the production entry points, with `site_services` if `TEST_SITE_PORT` is set."""

    def __init__(
        self, exit_stack: AsyncExitStack, directory: Path, variables: Mapping[str, str]
    ) -> None:
        self._exit_stack = exit_stack
        self._directory = directory
        self._sequence = count()
        self._processes: list[ManagedProcess] = []
        exit_stack.callback(self._kill_processes)
        redis_port = str(find_free_port())
        self.environment = {**_create_environment(directory, redis_port), **variables}
        self.services = _create_direct_services(self.environment)
        """Direct access to the database and Redis, for arranging and inspecting state."""
        exit_stack.push_async_callback(self.services.close_connections)

        redis_command = ["redis-server", "--bind", "127.0.0.1", "--port", redis_port, "--save", ""]
        self.redis = self._create_server(redis_command, {}, "Ready to accept connections")
        self.api = self.create_api()
        self.worker = self.create_worker()

    def create_api(self, **variables: str) -> ServerProcess:
        port = str(find_free_port())
        factory = _SITE_APP_FACTORY if self._has_site else _PRODUCTION_APP_FACTORY
        command = [sys.executable, "-m", "uvicorn", "--factory", factory, "--port", port]
        url = f"http://127.0.0.1:{port}"
        return self._create_server(command, variables, url, url)

    def create_worker(self, **variables: str) -> ServerProcess:
        module = _SITE_WORKER_MODULE if self._has_site else _PRODUCTION_WORKER_MODULE
        return self._create_server([sys.executable, "-m", module], variables, "worker_started")

    def create_process(self, command: Sequence[str], **variables: str) -> ManagedProcess:
        process = ManagedProcess(command, self.environment | variables, self._create_log_path())
        self._processes.append(process)
        return process

    async def ensure_running(self) -> None:
        """Start Redis, the API and the worker, or those of them that a test has stopped."""
        await self.redis.ensure_running()
        await asyncio.gather(self.api.ensure_running(), self.worker.ensure_running())

    def kill_additional_processes(self) -> None:
        self._kill_processes(excluded=(self.redis, self.api, self.worker))

    def create_client(self, api: ServerProcess | None = None) -> httpx2.AsyncClient:
        client = httpx2.AsyncClient(
            base_url=(api or self.api).url,
            timeout=REQUEST_TIMEOUT_SECONDS,
            # Below uvicorn's 5 seconds, so that no request is sent on a connection that is closing.
            limits=httpx2.Limits(keepalive_expiry=2),
            trust_env=False,
            # The URL is plain HTTP, and loading the trust store for each client is slow.
            verify=False,
        )
        self._exit_stack.push_async_callback(client.aclose)
        return client

    async def create_account(self, api: ServerProcess | None = None) -> Account:
        email = f"reader-{next(self._sequence)}@example.com"
        account: Account = await create_account(self.services, self.create_client(api), email)
        return account

    @property
    def _has_site(self) -> bool:
        return "TEST_SITE_PORT" in self.environment

    def _kill_processes(self, excluded: Sequence[ManagedProcess] = ()) -> None:
        for process in self._processes:
            if process not in excluded:
                process.kill()

    def _create_server(
        self, command: Sequence[str], variables: Mapping[str, str], ready_text: str, url: str = ""
    ) -> ServerProcess:
        environment = {**self.environment, **variables}
        log_path = self._create_log_path()
        server = ServerProcess(command, environment, log_path, ready_text=ready_text, url=url)
        self._processes.append(server)
        return server

    def _create_log_path(self) -> Path:
        return self._directory / f"{next(self._sequence)}.log"


@asynccontextmanager
async def start_deployment(provider_url: str, **variables: str) -> AsyncIterator[Deployment]:
    async with AsyncExitStack() as exit_stack:
        # SIGTERM unwinds like Ctrl-C, since it does not reach the children's process groups.
        previous_handler = signal.signal(signal.SIGTERM, signal.default_int_handler)
        exit_stack.callback(signal.signal, signal.SIGTERM, previous_handler)
        directory = Path(exit_stack.enter_context(TemporaryDirectory(prefix="brefolio-")))
        database_url = generate_database_url()
        create_database_if_missing(database_url)
        exit_stack.callback(drop_database, database_url)
        addresses = {"DATABASE_URL": database_url, "AI_BASE_URL": provider_url}
        deployment = Deployment(exit_stack, directory, addresses | variables)

        migration = deployment.create_process(MIGRATION_COMMAND)
        migration.start()
        if await migration.wait_for_exit() != 0:
            raise RuntimeError(f"{MIGRATION_COMMAND} failed:\n{migration.read_output()}")
        await deployment.ensure_running()
        yield deployment


def _create_environment(directory: Path, redis_port: str) -> dict[str, str]:
    """A developer's own provider, mail server and proxy settings are not inherited."""
    inherited_names = [name for name in os.environ if name.startswith(("PATH", "HOME", "PG"))]
    return {
        **{name: os.environ[name] for name in inherited_names},
        "REDIS_URL": f"redis://127.0.0.1:{redis_port}/0",
        "SECRET_KEY": "a-test-key-of-at-least-32-characters",
        "PUBLIC_BASE_URL": "https://brefolio.example.com",
        "ASSET_DIRECTORY": str(directory / "assets"),
        "OPERATOR_CONTACT": "operator@example.com",
        "SMTP_HOST": "127.0.0.1",
        "SMTP_SENDER": "sign-in@example.com",
        "AI_MODEL": "test-model",
        "AI_CONTEXT_TOKENS": "128000",
    }


def _create_direct_services(environment: Mapping[str, str]) -> Services:
    fields = {name.lower(): value for name, value in environment.items()}
    return create_services(
        Settings.model_validate(
            {name: fields[name] for name in fields.keys() & Settings.model_fields}
        ),
        source_settings=SourceSettings(operator_contact=environment["OPERATOR_CONTACT"]),
        address_policy=lambda _: False,
        mailer=RecordingMailer(),
        summarizer=FakeSummarizer(),
        cover_recognizer=None,
        purchase_verifiers={},
    )
