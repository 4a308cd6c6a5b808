import pytest

from dev.polling import wait_until
from dev.ports import LOOPBACK_HOST

pytestmark = pytest.mark.xdist_group("deployment")

WRONG_CODE = {"email": "unknown@example.com", "code": "000000"}
PROXY_HEADERS = {"X-Forwarded-Proto": "https", "X-Forwarded-For": "192.0.2.1"}


def test_plain_http_redirects_to_https(deployment, http):
    response = http.get(f"http://{LOOPBACK_HOST}:{deployment.http_port}/me")

    assert response.headers["Location"] == f"https://{LOOPBACK_HOST}/me"


def test_sign_in_is_valid_on_each_process(deployment, ana):
    responses = [
        ana.http.get(f"http://{address}/me", headers=PROXY_HEADERS)
        for address in deployment.web_addresses
    ]

    assert [response.json()["id"] for response in responses] == [ana.id, ana.id]


def test_processes_share_rate_limit(deployment, http):
    responses = [
        http.post(f"http://{address}/auth/email/verify", json=WRONG_CODE, headers=PROXY_HEADERS)
        for address in deployment.web_addresses * 3
    ]

    assert [response.status_code for response in responses] == [400] * 4 + [429] * 2


def test_forged_forwarded_header_does_not_bypass_rate_limit(http):
    responses = [
        http.post("/auth/email/verify", json=WRONG_CODE, headers={"X-Forwarded-For": address})
        for address in (f"192.0.2.{index}" for index in range(5))
    ]

    assert [response.status_code for response in responses] == [400] * 4 + [429]


def test_scheduler_reaches_safety_worker(http):
    assert wait_until(lambda: http.get("/health/scheduler").is_success, "a heartbeat")


@pytest.mark.parametrize("path", ["/health", "/health/scheduler"])
def test_health_check_of_one_process_is_not_redirected(deployment, http, path):
    assert not http.get(f"http://{deployment.web_addresses[0]}{path}").is_redirect


def test_nginx_serves_photo_with_long_cache_lifetime(http, ana):
    headers = http.get(ana.photo_url).headers

    assert headers["Cache-Control"] == "public, max-age=31536000, immutable"
    # Django's fallback view sends no ETag.
    assert "ETag" in headers


def test_photo_without_local_file_is_requested_from_django(http):
    assert http.get(f"/media/photos/{'0' * 32}.jpg").json()["code"] == "not_found"


def test_nginx_serves_admin_stylesheet(http):
    response = http.get("/static/admin/css/base.css")

    assert (response.status_code, response.headers["Content-Type"]) == (200, "text/css")


def test_nginx_compresses_json(ana):
    assert ana.http.get("/quiz").headers["Content-Encoding"] == "gzip"


def test_first_requests_succeed_after_database_connections_are_lost(deployment, ana):
    deployment.database.execute(
        "SELECT pg_terminate_backend(pid, 10000) FROM pg_stat_activity "
        "WHERE datname = current_database() AND state = 'idle'"
    )

    assert {ana.http.get("/me").status_code for _ in range(12)} == {200}
