"""The subcommands of `python -m dev`."""

import logging
import os
import sys

import uvicorn
import uvloop

from brefolio.core.logging import configure_logging
from brefolio.jobs import run_worker
from dev.api import create_dev_app
from dev.infrastructure import (
    SetupError,
    check_redis,
    delete_redis_keys,
    drop_database,
    prepare_database,
)
from dev.seed import create_test_logins
from dev.services import create_dev_services
from dev.settings import apply_dev_defaults


def prepare_infrastructure() -> None:
    try:
        check_redis(os.environ["REDIS_URL"])
        prepare_database(os.environ["DATABASE_URL"])
    except SetupError as error:
        sys.exit(str(error))


def serve_api() -> None:
    uvicorn.run(
        create_dev_app(create_dev_services()),
        host=os.environ["DEV_HOST"],
        port=int(os.environ["API_PORT"]),
        log_config=None,
        timeout_graceful_shutdown=2,
    )


def serve_worker() -> None:
    uvloop.run(run_worker(create_dev_services()))


def seed_accounts() -> None:
    uvloop.run(create_test_logins(create_dev_services()))


def discard_infrastructure() -> None:
    """Remove what a test run created, given that run's DATABASE_URL and REDIS_KEY_PREFIX."""
    drop_database(os.environ["DATABASE_URL"])
    delete_redis_keys(os.environ["REDIS_URL"], os.environ["REDIS_KEY_PREFIX"])


COMMANDS = {
    "prepare": prepare_infrastructure,
    "api": serve_api,
    "worker": serve_worker,
    "seed": seed_accounts,
    "discard": discard_infrastructure,
}


def run_command() -> None:
    if len(sys.argv) != 2 or sys.argv[1] not in COMMANDS:
        sys.exit(f"usage: python -m dev {{{','.join(COMMANDS)}}}")
    apply_dev_defaults()
    configure_logging(logging.WARNING)
    COMMANDS[sys.argv[1]]()
