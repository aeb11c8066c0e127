"""A software WebAuthn authenticator that holds one P-256 passkey and signs with it."""

import json
import secrets
from hashlib import sha256

from cryptography.hazmat.primitives import hashes
from cryptography.hazmat.primitives.asymmetric import ec
from webauthn.helpers import bytes_to_base64url, encode_cbor

USER_PRESENT = 0x01
USER_VERIFIED = 0x04
HAS_CREDENTIAL_DATA = 0x40


class SoftwareAuthenticator:
    """A test assigns to an attribute to make the next credential wrong in that respect."""

    def __init__(self, relying_party_id="brefolio.example.com"):
        self.relying_party_id = relying_party_id
        self.origin = f"https://{relying_party_id}"
        self.flags = USER_PRESENT | USER_VERIFIED
        self.sign_count = 0
        self.credential_id = secrets.token_bytes(16)
        self.private_key = ec.generate_private_key(ec.SECP256R1())
        self.user_handle = None

    async def register(self, account):
        """Run the whole registration for an `Account` and return the last response."""
        options = (await account.request("POST", "/auth/passkey/register/options")).json()
        credential = self.create_credential(options)
        return await account.request("POST", "/auth/passkey/register", json=credential)

    async def sign_in(self, client):
        options = (await client.post("/auth/passkey/assert/options")).json()
        return await client.post("/auth/passkey/assert", json=self.create_assertion(options))

    def create_credential(self, options):
        self.user_handle = options["user"]["id"]
        point = self.private_key.public_key().public_numbers()
        # A COSE key: EC2, ES256, P-256, x, y.
        public_key = {1: 2, 3: -7, -1: 1, -2: point.x.to_bytes(32), -3: point.y.to_bytes(32)}
        aaguid = bytes(16)
        authenticator_data = (
            self._build_authenticator_data(self.flags | HAS_CREDENTIAL_DATA)
            + aaguid
            + len(self.credential_id).to_bytes(2)
            + self.credential_id
            + encode_cbor(public_key)
        )
        attestation = encode_cbor({"fmt": "none", "attStmt": {}, "authData": authenticator_data})
        return self._build_credential(
            clientDataJSON=self._build_client_data("webauthn.create", options),
            attestationObject=attestation,
        )

    def create_assertion(self, options):
        client_data = self._build_client_data("webauthn.get", options)
        authenticator_data = self._build_authenticator_data(self.flags)
        signed_data = authenticator_data + sha256(client_data).digest()
        credential = self._build_credential(
            clientDataJSON=client_data,
            authenticatorData=authenticator_data,
            signature=self.private_key.sign(signed_data, ec.ECDSA(hashes.SHA256())),
        )
        credential["response"]["userHandle"] = self.user_handle
        return credential

    def _build_client_data(self, ceremony, options):
        client_data = {"type": ceremony, "challenge": options["challenge"], "origin": self.origin}
        return json.dumps(client_data).encode()

    def _build_authenticator_data(self, flags):
        relying_party_hash = sha256(self.relying_party_id.encode()).digest()
        return relying_party_hash + bytes([flags]) + self.sign_count.to_bytes(4)

    def _build_credential(self, **response):
        credential_id = bytes_to_base64url(self.credential_id)
        return {
            "id": credential_id,
            "rawId": credential_id,
            "type": "public-key",
            "response": {name: bytes_to_base64url(value) for name, value in response.items()},
        }
