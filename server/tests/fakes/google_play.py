"""Google's token endpoint and the Android Publisher API, on a loopback port."""

import json
import threading
from functools import cache
from http.server import BaseHTTPRequestHandler, HTTPServer
from urllib.parse import parse_qs, unquote, urlsplit

from cryptography.hazmat.primitives import serialization
from cryptography.hazmat.primitives.asymmetric import rsa

ACCESS_TOKEN = "test-access-token"
PRODUCT_ID = "com.brefolio.lifetime"
PURCHASES_PATH = "/androidpublisher/v3/applications/com.brefolio.app/purchases/"


@cache
def generate_private_key():
    key = rsa.generate_private_key(public_exponent=65537, key_size=2048)
    return key.private_bytes(
        serialization.Encoding.PEM, serialization.PrivateFormat.PKCS8, serialization.NoEncryption()
    ).decode()


class FakeGooglePlay(HTTPServer):
    def __init__(self):
        super().__init__(("127.0.0.1", 0), _RequestHandler)
        self.url = f"http://127.0.0.1:{self.server_port}"
        self.service_account_info = {
            "client_email": "server@example.com",
            "private_key": generate_private_key(),
            "token_uri": f"{self.url}/token",
        }
        self.purchases = {}
        self.voided_tokens = []
        self.acknowledged_tokens = []
        self.requested_paths = []
        self.error_statuses = {}
        """The status with which to answer every API request of an HTTP method."""
        threading.Thread(target=self.serve_forever, args=(0.01,), daemon=True).start()

    def stop_server(self):
        self.shutdown()
        self.server_close()

    def add_purchase(self, token, state="PURCHASED", product_id=PRODUCT_ID, **fields):
        self.purchases[token] = {
            "productLineItem": [{"productId": product_id}],
            "purchaseStateContext": {"purchaseState": state},
            "acknowledgementState": "ACKNOWLEDGEMENT_STATE_PENDING",
            **fields,
        }

    def route_request(self, method, path, query):
        if method in self.error_statuses:
            return self.error_statuses[method], {}
        match method, [unquote(part) for part in path.removeprefix(PURCHASES_PATH).split("/")]:
            case "GET", ["productsv2", "tokens", token] if token in self.purchases:
                return 200, self.purchases[token]
            case "POST", ["products", product_id, "tokens", action] if product_id == PRODUCT_ID:
                return self._acknowledge_purchase(action.removesuffix(":acknowledge"))
            case "GET", ["voidedpurchases"]:
                return 200, self._build_voided_page(int(query.get("token", ["0"])[0]))
        return 400, {"error": {"code": 400, "message": "Invalid Value"}}

    def _acknowledge_purchase(self, token):
        self.purchases[token]["acknowledgementState"] = "ACKNOWLEDGEMENT_STATE_ACKNOWLEDGED"
        self.acknowledged_tokens.append(token)
        return 200, {}

    def _build_voided_page(self, index):
        """Each page has one purchase, so that two purchases exercise the pagination."""
        if not self.voided_tokens:
            return {}
        page = {"voidedPurchases": [{"purchaseToken": self.voided_tokens[index]}]}
        if index + 1 < len(self.voided_tokens):
            page["tokenPagination"] = {"nextPageToken": str(index + 1)}
        return page


class _RequestHandler(BaseHTTPRequestHandler):
    def do_GET(self):
        self.rfile.read(int(self.headers.get("Content-Length", 0)))
        url = urlsplit(self.path)
        if url.path == "/token":
            self._send_json(200, {"access_token": ACCESS_TOKEN, "expires_in": 3600})
        elif self.headers["Authorization"] != f"Bearer {ACCESS_TOKEN}":
            self._send_json(401, {})
        else:
            self.server.requested_paths.append(url.path)
            self._send_json(*self.server.route_request(self.command, url.path, parse_qs(url.query)))

    def do_POST(self):
        self.do_GET()

    def log_message(self, *arguments):
        """Silences the access log."""

    def _send_json(self, status, body):
        self.send_response(status)
        self.send_header("Content-Type", "application/json")
        self.end_headers()
        self.wfile.write(json.dumps(body).encode())
