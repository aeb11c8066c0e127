from datetime import datetime
from typing import Any
from uuid import UUID

from brefolio.core.schemas import ApiModel

WebAuthnJson = dict[str, Any]
"""Options or a credential in WebAuthn's JSON form. py_webauthn validates the structure."""


class PasskeyResponse(ApiModel):
    id: UUID
    created_at: datetime
    last_used_at: datetime | None
