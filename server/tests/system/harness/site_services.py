"""The production services, except that every link leads to one loopback test site.

No host name is looked up, and a URL's own address and port are ignored. Mail and receipts go to
stand-ins, so no request can make these processes connect anywhere else.
"""

import os
from dataclasses import replace
from ipaddress import IPv4Address

from fastapi import FastAPI

from brefolio.app import create_app
from brefolio.core.logging import configure_logging
from brefolio.production import create_production_services
from brefolio.purchases.models import Store
from brefolio.services import Services
from brefolio.sources.fetching.address_policy import SocketAddress
from brefolio.sources.url_reader import create_url_reader
from dev.purchases import DevPurchaseVerifier
from tests.fakes.mailer import RecordingMailer


def create_site_app() -> FastAPI:
    configure_logging()
    return create_app(create_site_services())


def create_site_services() -> Services:
    services = create_production_services()
    url_reader = create_url_reader(
        services.source_settings,
        services.redis,
        services.settings.redis_key_prefix,
        address_policy=lambda address: address.is_loopback,
        resolve_host=_resolve_to_site,
    )
    return replace(
        services,
        url_reader=url_reader,
        mailer=RecordingMailer(),
        purchase_verifiers={store: DevPurchaseVerifier() for store in Store},
    )


async def _resolve_to_site(host: str, port: int) -> list[SocketAddress]:
    return [SocketAddress(IPv4Address("127.0.0.1"), int(os.environ["TEST_SITE_PORT"]))]
