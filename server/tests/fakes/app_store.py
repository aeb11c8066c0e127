"""Signs transactions and notifications as Apple does, with a generated certificate chain."""

from base64 import b64encode
from datetime import UTC, datetime, timedelta

import jwt
from cryptography import x509
from cryptography.hazmat.primitives import hashes, serialization
from cryptography.hazmat.primitives.asymmetric import ec

from tests.ports import find_free_port

APP_ID = 1234567890
BUNDLE_ID = "com.brefolio.app"
LEAF_OID = "1.2.840.113635.100.6.11.1"
INTERMEDIATE_OID = "1.2.840.113635.100.6.2.1"


def get_timestamp(days_ago):
    return round((datetime.now(UTC) - timedelta(days=days_ago)).timestamp() * 1000)


PURCHASE_TIMESTAMP = get_timestamp(days_ago=10)


class FakeAppStore:
    def __init__(self):
        keys = {name: ec.generate_private_key(ec.SECP256R1()) for name in ("root", "ca", "leaf")}
        self._signing_key = jwt.Key.load(keys["leaf"], "ES256")
        self._chain = [
            _issue_certificate(keys, "leaf", "ca", LEAF_OID),
            _issue_certificate(keys, "ca", "root", INTERMEDIATE_OID),
            _issue_certificate(keys, "root", "root"),
        ]
        self.root_certificate = self._chain[-1]

    def sign_transaction(self, **fields):
        return self._sign(
            {
                "originalTransactionId": "1000000001",
                "bundleId": BUNDLE_ID,
                "productId": "com.brefolio.lifetime",
                "type": "Non-Consumable",
                "environment": "Production",
                "purchaseDate": PURCHASE_TIMESTAMP,
                "price": 1990,
                "currency": "EUR",
                **fields,
            }
        )

    def sign_notification(self, notification_type, environment="Production", **transaction_fields):
        transaction = self.sign_transaction(environment=environment, **transaction_fields)
        data = {
            "environment": environment,
            "bundleId": BUNDLE_ID,
            "signedTransactionInfo": transaction,
        }
        if environment == "Production":
            data["appAppleId"] = APP_ID
        return self._sign({"notificationType": notification_type, "data": data})

    def _sign(self, payload):
        headers = {"x5c": [b64encode(certificate).decode() for certificate in self._chain]}
        claims = {**payload, "signedDate": get_timestamp(days_ago=0)}
        return jwt.encode(claims, self._signing_key, "ES256", headers)


def _issue_certificate(keys, subject, issuer, marker_oid=None):
    """Return DER bytes. The OCSP address is a loopback port on which nothing listens."""
    is_authority = subject != "leaf"
    public_key = keys[subject].public_key()
    key_usage = x509.KeyUsage(
        digital_signature=True,
        content_commitment=False,
        key_encipherment=False,
        data_encipherment=False,
        key_agreement=False,
        key_cert_sign=is_authority,
        crl_sign=is_authority,
        encipher_only=False,
        decipher_only=False,
    )
    ocsp_access = x509.AccessDescription(
        x509.AuthorityInformationAccessOID.OCSP,
        x509.UniformResourceIdentifier(f"http://127.0.0.1:{find_free_port()}/ocsp"),
    )
    issuer_key_id = x509.AuthorityKeyIdentifier.from_issuer_public_key(keys[issuer].public_key())
    builder = (
        x509.CertificateBuilder()
        .subject_name(x509.Name.from_rfc4514_string(f"CN={subject}"))
        .issuer_name(x509.Name.from_rfc4514_string(f"CN={issuer}"))
        .public_key(public_key)
        .serial_number(x509.random_serial_number())
        .not_valid_before(datetime.now(UTC) - timedelta(days=1))
        .not_valid_after(datetime.now(UTC) + timedelta(days=1))
        .add_extension(x509.BasicConstraints(ca=is_authority, path_length=None), critical=True)
        .add_extension(key_usage, critical=True)
        .add_extension(x509.SubjectKeyIdentifier.from_public_key(public_key), critical=False)
        .add_extension(issuer_key_id, critical=False)
        .add_extension(x509.AuthorityInformationAccess([ocsp_access]), critical=False)
    )
    if marker_oid:
        marker = x509.UnrecognizedExtension(x509.ObjectIdentifier(marker_oid), b"\x05\x00")
        builder = builder.add_extension(marker, critical=False)
    return builder.sign(keys[issuer], hashes.SHA256()).public_bytes(serialization.Encoding.DER)
