import pytest

from tests.fakes.authenticator import SoftwareAuthenticator


@pytest.fixture
def authenticator():
    return SoftwareAuthenticator()


@pytest.fixture
async def passkey(account, authenticator):
    """The response to registering `authenticator` for `account`."""
    return (await authenticator.register(account)).raise_for_status().json()
