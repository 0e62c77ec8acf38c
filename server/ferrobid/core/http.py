"""Details of the current request and response."""

from typing import Any

import orjson
from flask import Response, has_request_context, request
from flask.json.provider import DefaultJSONProvider

from ferrobid.core.clock import get_now

MEGABYTE = 1024 * 1024
MAX_JSON_BYTES = 5 * MEGABYTE


class JsonProvider(DefaultJSONProvider):
    ensure_ascii = False
    sort_keys = False

    def response(self, body: Any) -> Response:
        """Encode with orjson, which is several times faster than the standard library."""
        return Response(orjson.dumps(body), mimetype=self.mimetype)


def get_client_address() -> str | None:
    """Return the client's IP address, as reported by the trusted proxies."""
    return request.remote_addr if has_request_context() else None


def add_response_headers(response: Response) -> Response:
    headers = response.headers
    headers["X-Server-Time"] = str(int(get_now().timestamp() * 1000))
    headers["X-Content-Type-Options"] = "nosniff"
    headers["Referrer-Policy"] = "same-origin"
    headers.setdefault("Cache-Control", "no-store")
    headers.setdefault("Content-Security-Policy", "default-src 'none'; frame-ancestors 'self'")
    if request.is_secure:
        headers["Strict-Transport-Security"] = "max-age=31536000"
    return response
