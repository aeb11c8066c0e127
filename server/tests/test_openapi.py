import json

from brefolio.app import create_app_without_services
from dev.settings import SERVER_DIRECTORY


def test_openapi_file_is_current():
    stored_document = json.loads((SERVER_DIRECTORY / "openapi.json").read_text("utf-8"))

    assert stored_document == create_app_without_services().openapi(), "run `npm run generate:api`"
