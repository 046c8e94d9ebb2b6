import pytest

from gynecopeia.database import Database
from gynecopeia.groups.schemas import GroupContent
from gynecopeia.groups.service import GROUPS
from gynecopeia.publishing import lifecycle
from tests.api_helpers import delete_record, unpublish_record, update_record


@pytest.fixture
def socket(guest):
    with guest.websocket_connect("/events") as socket:
        yield socket


@pytest.mark.parametrize(("record_type", "topic"), [("groups", "catalog"), ("news", "news")])
def test_publication_is_announced_without_content(catalog, socket, record_type, topic):
    catalog.add_record_of_type(record_type)

    assert socket.receive_json() == {"topic": topic}


@pytest.mark.parametrize("send_request", [unpublish_record, delete_record])
def test_removal_is_announced(catalog, editor, socket, send_request):
    group = catalog.add_group()
    socket.receive_json()

    send_request(editor, "groups", group)

    assert socket.receive_json() == {"topic": "catalog"}


def test_work_on_a_draft_is_not_announced(catalog, editor, socket):
    update_record(editor, "groups", catalog.add_group("draft"), name="New")

    events = []
    for _ in range(2):
        catalog.add_news_item()
        events.append(socket.receive_json())

    assert events == [{"topic": "news"}] * 2


def test_every_socket_is_notified(catalog, guest, socket):
    with guest.websocket_connect("/events") as second_socket:
        catalog.add_group()

        assert [socket.receive_json(), second_socket.receive_json()] == [{"topic": "catalog"}] * 2


def test_write_by_a_server_command_is_announced(settings, socket):
    command_database = Database(settings.database_url)

    with command_database.write() as session:
        group = lifecycle.create_record(session, GROUPS, GroupContent(name="A"), editor_email=None)
        lifecycle.publish_record(session, GROUPS, group, editor_email=None)
    command_database.close()

    assert socket.receive_json() == {"topic": "catalog"}


def test_binary_message_does_not_end_the_subscription(catalog, socket):
    socket.send_bytes(b"\xff")

    catalog.add_group()

    assert socket.receive_json() == {"topic": "catalog"}
