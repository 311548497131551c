"""The registration number rule. The app applies the same one; both run the same test vectors."""

import re

STATE_SERIES_PATTERN = re.compile(r"([A-Z]{2})([0-9]{1,2})([A-Z]{0,3}[0-9]{4})")
BHARAT_SERIES_PATTERN = re.compile(r"[0-9]{2}BH[0-9]{4}[A-Z]{1,2}")
# Without its separators, "MH 12 123" would read as another vehicle, MH 1 2123.
SHORT_SERIAL_PATTERN = re.compile(r"[A-Z]{2} ?[0-9]{1,2} [0-9]{1,3}")
SEPARATOR_PATTERN = re.compile(r"[\s\-./\u2010-\u2015]+")
ZERO_WIDTH_PATTERN = re.compile(r"[\u200b-\u200d\u2060\ufeff]")
CONTROL_CHARACTER_PATTERN = re.compile(r"[\x00-\x1f\x7f-\x9f\u2028\u2029]")
LOOKALIKE_DIGITS = str.maketrans("OI", "01")


def parse_registration_number(text: str) -> str | None:
    """Return the vehicle's key, or None when `text` is malformed or a near miss."""
    if CONTROL_CHARACTER_PATTERN.search(text):
        return None
    spaced_text = SEPARATOR_PATTERN.sub(" ", ZERO_WIDTH_PATTERN.sub("", text).upper())
    spaced_text = spaced_text.strip().removeprefix("IND").strip()
    compact_text = spaced_text.replace(" ", "")
    if SHORT_SERIAL_PATTERN.fullmatch(spaced_text) or _has_lookalike_digit(compact_text):
        return None
    return _find_key(compact_text)


def _has_lookalike_digit(compact_text: str) -> bool:
    corrected_text = compact_text[:2] + compact_text[2:].translate(LOOKALIKE_DIGITS)
    return corrected_text != compact_text and _find_key(corrected_text) is not None


def _find_key(compact_text: str) -> str | None:
    if BHARAT_SERIES_PATTERN.fullmatch(compact_text):
        return compact_text
    match = STATE_SERIES_PATTERN.fullmatch(compact_text)
    if match is None:
        return None
    state_code, office, series_and_serial = match.groups()
    # The registry stores Delhi offices without a leading zero, and all others with one.
    office = str(int(office)) if state_code == "DL" else office.zfill(2)
    return state_code + office + series_and_serial
