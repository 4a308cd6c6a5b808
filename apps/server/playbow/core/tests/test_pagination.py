from base64 import b64encode
from urllib.parse import urlencode

import pytest

from test_support.clients import create_client


@pytest.mark.parametrize(
    "path", ["/notifications", "/matches", "/past-matches", "/matches/{id}/messages"]
)
@pytest.mark.parametrize("position", ["text", "\x00", "2027-01-01T00:00+23:00"])
def test_cursor_with_invalid_position_is_refused(ana, match, path, position):
    cursor = b64encode(urlencode({"p": position}).encode()).decode()

    response = create_client(ana).get(path.format(id=match.id), {"cursor": cursor})

    assert response.status_code == 404
