import pytest
from fastapi.testclient import TestClient

from gynecopeia.alerts.jobs import send_news_alert
from gynecopeia.alerts.sender import Alert
from gynecopeia.application import create_app
from tests.account_helpers import register_device, subscribe_device


def run_alert_jobs(scheduler):
    for job in scheduler.get_jobs():
        if job.func is send_news_alert:
            job.remove()
            job.func(*job.args)


@pytest.fixture
def scheduler(guest):
    """The paused scheduler, so that a test decides when its jobs run."""
    scheduler = guest.app.state.context.scheduler
    scheduler.pause()
    return scheduler


@pytest.fixture(autouse=True)
def subscribe_phone(doctor):
    subscribe_device(doctor, "phone")


def list_tokens(sender):
    return sorted(alert.device_token for alert in sender.alerts)


def test_published_item_alerts_through_the_running_scheduler(catalog, sender):
    item = catalog.add_news_item(title="Spring conference", notify=True)

    assert sender.wait_for_first_alert() == Alert("phone", "ios", item["id"], "Spring conference")


def test_each_device_with_alerts_on_gets_one_alert(catalog, doctor, colleague, scheduler, sender):
    register_device(doctor, "tablet", "android")
    register_device(colleague, "phone-with-alerts-off")

    catalog.add_news_item(notify=True)
    run_alert_jobs(scheduler)

    assert list_tokens(sender) == ["phone", "tablet"]


@pytest.mark.parametrize(("status", "notify"), [("published", False), ("draft", True)])
def test_item_alerts_only_if_published_with_notify(catalog, scheduler, sender, status, notify):
    catalog.add_news_item(status, notify=notify)
    run_alert_jobs(scheduler)

    assert sender.alerts == []


def test_refused_publication_sends_no_alert(catalog, editor, scheduler, sender):
    draft = catalog.add_news_item("draft", notify=True, body="")

    assert editor.post(f"/editor/news/{draft['id']}/publish").status_code == 422
    run_alert_jobs(scheduler)

    assert sender.alerts == []


def test_publishing_again_sends_no_second_alert(catalog, editor, scheduler, sender):
    item = catalog.add_news_item(notify=True)
    run_alert_jobs(scheduler)

    editor.post(f"/editor/news/{item['id']}/unpublish")
    editor.post(f"/editor/news/{item['id']}/publish")
    run_alert_jobs(scheduler)

    assert list_tokens(sender) == ["phone"]


def test_edit_before_the_job_runs_sends_one_alert_with_the_new_title(
    catalog, editor, scheduler, sender
):
    item = catalog.add_news_item(notify=True)

    editor.put(f"/editor/news/{item['id']}", json=item | {"title": "Corrected"})
    run_alert_jobs(scheduler)

    assert [alert.title for alert in sender.alerts] == ["Corrected"]


def test_switching_notify_on_in_a_published_item_alerts_once(catalog, editor, scheduler, sender):
    item = catalog.add_news_item(notify=False)

    for notify in (True, False, True):
        item = editor.put(f"/editor/news/{item['id']}", json=item | {"notify": notify}).json()
        run_alert_jobs(scheduler)

    assert list_tokens(sender) == ["phone"]


def test_item_withdrawn_before_the_job_runs_does_not_alert(catalog, scheduler, sender):
    catalog.add_news_item("withdrawn", notify=True)
    run_alert_jobs(scheduler)

    assert sender.alerts == []


def test_item_that_never_alerted_alerts_when_published_again(catalog, editor, scheduler, sender):
    item = catalog.add_news_item("withdrawn", notify=True)
    run_alert_jobs(scheduler)

    editor.post(f"/editor/news/{item['id']}/publish")
    run_alert_jobs(scheduler)

    assert list_tokens(sender) == ["phone"]


def test_alert_does_not_make_the_version_of_an_open_form_stale(catalog, editor, scheduler):
    item = catalog.add_news_item(notify=True)
    run_alert_jobs(scheduler)

    assert editor.put(f"/editor/news/{item['id']}", json=item).status_code == 200


def test_failing_token_does_not_stop_the_others(catalog, doctor, scheduler, sender):
    for token in ("expired", "tablet"):
        register_device(doctor, token)
    sender.failing_tokens.add("expired")

    catalog.add_news_item(notify=True)
    run_alert_jobs(scheduler)

    assert list_tokens(sender) == ["phone", "tablet"]


def test_failure_is_logged_without_the_token(catalog, scheduler, sender, caplog):
    sender.failing_tokens.add("phone")

    item = catalog.add_news_item(notify=True)
    run_alert_jobs(scheduler)

    [message] = caplog.messages
    assert item["id"] in message
    assert "phone" not in message


def test_server_without_a_sender_keeps_no_alert_for_later(
    catalog, editor, settings, scheduler, sender
):
    item = catalog.add_news_item("draft", notify=True)
    with TestClient(create_app(settings), headers=editor.headers) as editor_without_sender:
        scheduler_without_sender = editor_without_sender.app.state.context.scheduler
        scheduler_without_sender.pause()
        item = editor_without_sender.post(f"/editor/news/{item['id']}/publish").json()
        run_alert_jobs(scheduler_without_sender)

    editor.put(f"/editor/news/{item['id']}", json=item | {"title": "Edited"})
    run_alert_jobs(scheduler)

    assert sender.alerts == []
