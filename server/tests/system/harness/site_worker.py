"""The counterpart of `brefolio.worker` for `site_services`."""

if __name__ == "__main__":
    # Imported here because every isolated parser process imports the main module again.
    import uvloop

    from brefolio.core.logging import configure_logging
    from brefolio.jobs import run_worker
    from tests.system.harness.site_services import create_site_services

    configure_logging()
    uvloop.run(run_worker(create_site_services()))
