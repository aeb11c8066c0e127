pytest_plugins = [
    "tests.fixtures.infrastructure",
    "tests.fixtures.application",
    "tests.fixtures.sample_site",
    "tests.fixtures.process_pool",
]
