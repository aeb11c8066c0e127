"""Production entry point of the worker: `python -m brefolio.worker`."""


def main() -> None:
    # Imported here because every isolated parser process imports the main module again.
    import uvloop

    from brefolio.core.logging import configure_logging
    from brefolio.jobs import run_worker
    from brefolio.production import create_production_services

    configure_logging()
    uvloop.run(run_worker(create_production_services()))


if __name__ == "__main__":
    main()
