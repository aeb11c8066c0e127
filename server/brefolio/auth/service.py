from brefolio.accounts.queries import get_or_create_user
from brefolio.auth.codes import consume_code
from brefolio.auth.models import CodePurpose
from brefolio.auth.schemas import SessionResponse
from brefolio.auth.sessions import create_session
from brefolio.services import Services


async def sign_in_with_code(
    services: Services, email: str, code: str, client_ip: str
) -> SessionResponse:
    language = await consume_code(services, email, CodePurpose.SIGN_IN, code, client_ip)
    async with services.database.begin() as session:
        user = await get_or_create_user(session, email, language)
    return await create_session(services, user.id)
