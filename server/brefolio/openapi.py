"""Prints the OpenAPI document: `python -m brefolio.openapi`."""

import json

from brefolio.app import create_app_without_services

if __name__ == "__main__":
    print(json.dumps(create_app_without_services().openapi(), indent=2))
