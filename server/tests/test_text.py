import pytest

from gynecopeia.text import build_sort_key, fold_text, get_index_letter


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("ДЮФАСТОН", "дюфастон"),
        ("Свёкла", "свекла"),
        ("Све\u0308кла", "свекла"),
        ("Йод", "йод"),
        ("И\u0306од", "йод"),
        ("\N{LATIN CAPITAL LETTER M}етронидазол", "метронидазол"),
        ("Depo-Provera", "depo-provera"),
        ("Витамин E", "витамин e"),
        ("\ufeffДюфа\u00adстон\u200b", "дюфастон"),
    ],
)
def test_fold_text(text, expected):
    assert fold_text(text) == expected


@pytest.mark.parametrize("name", ["НОВА РИНГ", "Нова® Ринг™", "«Нова Ринг»", ' "Нова"   Ринг '])
def test_sort_key_ignores_case_trademark_signs_quotes_and_spacing(name):
    assert build_sort_key(name) == "нова ринг"


def test_sort_key_orders_yo_with_ye():
    assert sorted(["Жанин", "Ёж", "Диане"], key=build_sort_key) == ["Диане", "Ёж", "Жанин"]


@pytest.mark.parametrize(
    ("name", "expected_letter"),
    [
        ("дюфастон", "Д"),
        (" «Ярина»", "Я"),
        ('"Yaz"', "Y"),
        ("Ёж", "Е"),
        ("Йодомарин", "Й"),
        ("9 месяцев", "#"),
        ("L-Тироксин", "L"),
        ("Éstrogel", "E"),
        ("\N{LATIN CAPITAL LETTER C}ерата", "С"),
        ("\ufeffЖанин", "Ж"),
        ("®", "#"),
    ],
)
def test_get_index_letter(name, expected_letter):
    assert get_index_letter(name) == expected_letter
