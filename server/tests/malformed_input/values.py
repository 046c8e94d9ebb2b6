"""Values that a route must refuse or store, and never fail on."""

from tests.api_helpers import encode_cursor


class RawJson(str):
    """JSON text that json.dumps cannot produce."""


MALFORMED_STRINGS = [
    "",
    " ",
    "\x00",
    "a\x00b",
    "\u200b",
    "®",
    "%_\\",
    '"* OR (',
    "'; --",
    "💊" * 60,
    "я" * 5_000,
    "\N{MUSICAL SYMBOL EIGHTH NOTE}" * 60,
    "\N{MUSICAL SYMBOL EIGHTH NOTE}" * 1_000,
    "\ud800",
    "a\udfffb@example.com",
    "-1",
    "1e400",
    "NaN",
    str(2**63),
    "9" * 5_000,
    "0000-00-00",
    "0001-01-01",
    "9999-12-31",
    "2026-02-30",
    "0001-01-01T00:00:00+23:59",
    "9999-12-31T23:59:59-23:59",
    "http://[",
]
MALFORMED_CURSORS = [
    encode_cursor(key_json)
    for key_json in (
        "[]",
        f"[{2**63}]",
        f'[{2**63}, "id"]',
        '["\\ud800", "id"]',
        '["\\u0000", "\\u0000"]',
        '["", "", ""]',
        '["0001-01-01T00:00:00+23:59", "id"]',
        '["9999-12-31T23:59:59-23:59", "id"]',
        "[" * 2_000,
    )
]
MALFORMED_JSON_VALUES = [
    None,
    True,
    -1,
    0.5,
    2**63,
    -(10**30),
    1e308,
    float("inf"),
    float("nan"),
    [],
    [None],
    [[]],
    {},
    {"\ud800": "\x00"},
    RawJson("9" * 5_000),
    RawJson("[" * 300 + "]" * 300),
    RawJson('{"a":' * 5_000 + "1" + "}" * 5_000),
    *MALFORMED_STRINGS,
]
MALFORMED_BODIES = [b"", b"null", b"[]", b'"text"', b"{", b"\xff\xfe\x00", b"[" * 100_000]
