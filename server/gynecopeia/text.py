"""Text folding for sorting, uniqueness and search. SQLite folds ASCII only."""

import re
import unicodedata

NON_ALPHABETIC_LETTER = "#"

_LATIN_HOMOGLYPHS = "abcehkmoptxy"
_HOMOGLYPH_TABLE = str.maketrans(_LATIN_HOMOGLYPHS, "авсенкмортху")
_CYRILLIC_WORD_WITH_HOMOGLYPHS = re.compile(
    rf"\b(?=[а-я]*[{_LATIN_HOMOGLYPHS}])(?=[{_LATIN_HOMOGLYPHS}]*[а-я])[а-я{_LATIN_HOMOGLYPHS}]+\b"
)
_IGNORED_IN_SORTING = re.compile(r"""[®™©"'`«»„“”‘’]""")
# Soft hyphens, zero-width characters, direction marks and the byte order mark, from pasted text.
_INVISIBLE_CHARACTER = re.compile(r"[\u00ad\u200b-\u200f\u2060\ufeff]")
_LETTER = re.compile("[A-ZА-Я]")


def is_blank(text: str) -> bool:
    return not _INVISIBLE_CHARACTER.sub("", text).strip()


def fold_text(text: str) -> str:
    """Fold case, ё, and Latin homoglyphs inside Cyrillic words. й stays distinct from и."""
    visible_text = _INVISIBLE_CHARACTER.sub("", text)
    folded = unicodedata.normalize("NFC", visible_text).lower().replace("ё", "е")
    return _CYRILLIC_WORD_WITH_HOMOGLYPHS.sub(
        lambda match: match.group().translate(_HOMOGLYPH_TABLE), folded
    )


def build_sort_key(name: str) -> str:
    """Return the key that orders and compares names, ignoring case, ®, quotes and spacing."""
    return " ".join(_IGNORED_IN_SORTING.sub("", fold_text(name)).split())


def get_index_letter(name: str) -> str:
    """Return the upper-case Cyrillic or Latin letter that name files under, or "#"."""
    first_character = build_sort_key(name)[:1].upper()
    unaccented_character = unicodedata.normalize("NFD", first_character)[:1]
    for candidate in (first_character, unaccented_character):
        if _LETTER.fullmatch(candidate):
            return candidate
    return NON_ALPHABETIC_LETTER
