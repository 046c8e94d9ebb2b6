"""Short forms of the requests that many tests send."""

import base64


def encode_cursor(key_json):
    return base64.urlsafe_b64encode(key_json.encode()).decode()


def get_ids(records):
    return [record["id"] for record in records]


def list_items(client, path, **params):
    response = client.get(path, params=params)
    assert response.status_code == 200, response.text
    return response.json()["items"]


def list_ids(client, path, **params):
    return get_ids(list_items(client, path, **params))


def list_all_pages(client, path, **params):
    pages = [client.get(path, params=params).json()]
    while cursor := pages[-1]["nextCursor"]:
        pages.append(client.get(path, params=params | {"cursor": cursor}).json())
    return [page["items"] for page in pages]


def get_drug_counts(client, path):
    return {item["id"]: item["drugCount"] for item in list_items(client, path)}


def get_record(editor, record_type, record):
    return editor.get(f"/editor/{record_type}/{record['id']}").json()


def update_record(editor, record_type, record, params=None, **changes):
    path = f"/editor/{record_type}/{record['id']}"
    return editor.put(path, params=params, json=record | changes)


def publish_record(editor, record_type, record, **params):
    return editor.post(f"/editor/{record_type}/{record['id']}/publish", params=params)


def unpublish_record(editor, record_type, record, **params):
    return editor.post(f"/editor/{record_type}/{record['id']}/unpublish", params=params)


def delete_record(editor, record_type, record, **params):
    return editor.delete(f"/editor/{record_type}/{record['id']}", params=params)


def get_error(response):
    return response.status_code, response.json()["code"]
