"""Builders that supply valid data, so that a test states only the values that matter to it."""

from functools import cache
from itertools import count

from fastapi.testclient import TestClient

from gynecopeia.accounts.passwords import hash_password
from gynecopeia.accounts.service import create_user
from gynecopeia.accounts.tokens import issue_access_token

PASSWORD = "correct horse battery"
DRUG_TEXT_FIELDS = (
    "composition",
    "pharmacologicalAction",
    "pharmacokinetics",
    "indications",
    "dosing",
    "sideEffects",
    "contraindications",
    "pregnancyLactation",
    "specialInstructions",
    "overdose",
    "storage",
)


@cache
def get_password_hash():
    return hash_password(PASSWORD)


def create_signed_in_client(app, *, email, role):
    context = app.state.context
    with context.database.write() as session:
        user = create_user(session, email=email, password_hash=get_password_hash(), role=role)
    token = issue_access_token(user, context.settings)
    return TestClient(app, headers={"Authorization": f"Bearer {token}"})


def get_field_errors(response):
    return {error["field"]: error["code"] for error in response.json()["fieldErrors"]}


class CatalogBuilder:
    """Creates records through the editor routes; published, unless status says otherwise."""

    def __init__(self, editor):
        self._editor = editor
        self._sequence = count(1)

    def add_record(self, record_type, content, status="published"):
        record = self._post(f"/editor/{record_type}", content)
        if status != "draft":
            record = self._post(f"/editor/{record_type}/{record['id']}/publish")
        if status == "withdrawn":
            record = self._post(f"/editor/{record_type}/{record['id']}/unpublish")
        return record

    def add_substance(self, status="published", **fields):
        content = {"name": f"Substance {next(self._sequence)}"}
        return self.add_record("substances", content | fields, status)

    def add_group(self, status="published", **fields):
        return self.add_record("groups", {"name": f"Group {next(self._sequence)}"} | fields, status)

    def add_manufacturer(self, status="published", **fields):
        content = {"name": f"Manufacturer {next(self._sequence)}", "country": "Hungary"}
        return self.add_record("manufacturers", content | fields, status)

    def add_drug(self, status="published", **fields):
        content = {
            "tradeName": f"Drug {next(self._sequence)}",
            "forms": [{"form": "Tablets", "strength": "10 mg"}],
            "indications": "Test indication.",
            "dosing": "One tablet daily.",
            "contraindications": "Hypersensitivity.",
        } | fields
        if "substanceIds" not in content:
            content["substanceIds"] = [self.add_substance()["id"]]
        if "groupIds" not in content:
            content["groupIds"] = [self.add_group()["id"]]
        if "manufacturerId" not in content:
            content["manufacturerId"] = self.add_manufacturer()["id"]
        return self.add_record("drugs", content, status)

    def add_pair(self, status="published", **fields):
        content = {
            "severity": "major",
            "mechanism": "Enzyme induction.",
            "recommendation": "Avoid the combination.",
        } | fields
        for field in ("substanceAId", "substanceBId"):
            if field not in content:
                content[field] = self.add_substance()["id"]
        return self.add_record("interaction-pairs", content, status)

    def add_news_item(self, status="published", **fields):
        content = {"title": f"News {next(self._sequence)}", "body": "Text.", "category": "site"}
        return self.add_record("news", content | fields, status)

    def add_record_of_type(self, record_type, status="published", **fields):
        builders = {
            "drugs": self.add_drug,
            "substances": self.add_substance,
            "groups": self.add_group,
            "manufacturers": self.add_manufacturer,
            "interaction-pairs": self.add_pair,
            "news": self.add_news_item,
        }
        return builders[record_type](status, **fields)

    def _post(self, path, content=None):
        response = self._editor.post(path, json=content)
        assert response.is_success, response.text
        return response.json()
