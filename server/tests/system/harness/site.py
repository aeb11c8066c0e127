"""A loopback web server for the pages that a test or a benchmark summarizes."""

import threading
from collections.abc import Callable, Iterator
from contextlib import contextmanager
from http.server import BaseHTTPRequestHandler, ThreadingHTTPServer


@contextmanager
def serve_site(render_page: Callable[[str], str]) -> Iterator[int]:
    """Answer each GET with the HTML that `render_page` returns for its path. Yields the port."""

    class PageHandler(BaseHTTPRequestHandler):
        def do_GET(self) -> None:
            body = render_page(self.path).encode()
            self.send_response(200)
            self.send_header("Content-Type", "text/html; charset=utf-8")
            self.send_header("Content-Length", str(len(body)))
            self.end_headers()
            self.wfile.write(body)

        def log_message(self, format: str, *args: object) -> None:
            """Requests are not logged."""

    with ThreadingHTTPServer(("127.0.0.1", 0), PageHandler) as server:
        threading.Thread(target=server.serve_forever).start()
        try:
            yield server.server_port
        finally:
            server.shutdown()
