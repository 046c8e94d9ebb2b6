import pytest


@pytest.mark.parametrize("method", ["GET", "HEAD"])
def test_health_answers_a_guest_and_is_never_cached(guest, method):
    response = guest.request(method, "/health")

    assert (response.status_code, response.headers["Cache-Control"]) == (200, "no-store")
