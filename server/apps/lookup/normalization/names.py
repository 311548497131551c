"""Turns the registry's upper-case maker, model and office names into display text."""

import re

from apps.lookup.normalization.values import parse_text, parse_upper_text

# The first key that occurs in a maker's legal name gives the brand, so order matters.
BRANDS_BY_KEY = {
    "MARUTI": "Maruti Suzuki",
    "HERO HONDA": "Hero Honda",
    "HERO MOTOCORP": "Hero",
    "ROYAL ENFIELD": "Royal Enfield",
    "HONDA": "Honda",
    "SUZUKI": "Suzuki",
    "HYUNDAI": "Hyundai",
    "TATA": "Tata",
    "MAHINDRA": "Mahindra",
    "TOYOTA": "Toyota",
    "KIA": "Kia",
    "MG": "MG",
    "SKODA AUTO VOLKSWAGEN": "Skoda Volkswagen",
    "SKODA": "Skoda",
    "VOLKSWAGEN": "Volkswagen",
    "RENAULT": "Renault",
    "NISSAN": "Nissan",
    "FORD": "Ford",
    "MERCEDES": "Mercedes-Benz",
    "BMW": "BMW",
    "BYD": "BYD",
    "TVS": "TVS",
    "BAJAJ": "Bajaj",
    "YAMAHA": "Yamaha",
    "ATHER": "Ather",
    "OLA": "Ola",
    "PIAGGIO": "Piaggio",
}
# These makers register several brands, which only the model's first word tells apart.
SUB_BRANDS = {
    "Skoda Volkswagen": {
        "SKODA": "Skoda",
        "VOLKSWAGEN": "Volkswagen",
        "VW": "Volkswagen",
        "AUDI": "Audi",
    },
    "Classic Legends": {"JAWA": "Jawa", "YEZDI": "Yezdi", "BSA": "BSA"},
    "Bajaj": {"KTM": "KTM", "TRIUMPH": "Triumph", "HUSQVARNA": "Husqvarna"},
}
LEGAL_SUFFIX_PATTERN = re.compile(r"(?: (?:INDIA|PVT|PRIVATE|P|LTD|LIMITED|CO|COMPANY))+$")
WORD_PATTERN = re.compile(r"[A-Za-z0-9]+")
# In a model name, a word of up to three letters is a trim code such as VXI, except for these.
SHORT_MODEL_WORDS = {
    *("ACE", "AIR", "APE", "BUS", "CAB", "DIO", "EON", "GEN", "GO", "MAX", "NEO", "NEW"),
    *("ONE", "OPT", "PEP", "PRO", "RAY", "TOP", "VAN", "ZEN"),
}
# Longer codes and names that capitalizing would misspell, as their makers write them.
MODEL_SPELLINGS = {
    spelling.upper(): spelling
    for spelling in (
        *("CRDi", "CRDe", "DDiS", "DICOR", "DTEC", "DTSi", "iDTEC", "iVTEC", "MPFI", "TDCi"),
        *("TFSI", "TGDi", "VTEC", "VVTi", "mHawk", "iCNG", "MHEV", "PHEV"),
        *("BSII", "BSIII", "BSIV", "BSVI", "EcoSport", "WagonR", "iQube", "i10", "i20"),
    )
}
OFFICE_ACRONYMS = {
    *("RTO", "ARTO", "SRTO", "DTO", "RTA", "RLA", "SDM", "MVI", "STA", "UT"),
    *("II", "III"),
}


def parse_make_and_model(maker: object, model: object) -> tuple[str | None, str | None]:
    """Return the brand, and the model without the brand in front of it."""
    make = _parse_make(maker)
    model_words = (parse_text(model) or "").split()
    if make and model_words:
        sub_brand = SUB_BRANDS.get(make, {}).get(model_words[0].upper())
        brand_words = {model_words[0].upper()} if sub_brand else _split_words(make)
        make = sub_brand or make
        while len(model_words) > 1 and _split_words(model_words[0]) <= brand_words:
            del model_words[0]
    return make, WORD_PATTERN.sub(_format_model_word, " ".join(model_words)) or None


def parse_office(value: object) -> str | None:
    return WORD_PATTERN.sub(_format_office_word, parse_text(value) or "") or None


def _parse_make(maker: object) -> str | None:
    legal_name = " ".join(re.findall(r"[\w&]+", parse_upper_text(maker).removeprefix("M/S")))
    for key, brand in BRANDS_BY_KEY.items():
        if f" {key} " in f" {legal_name} ":
            return brand
    return WORD_PATTERN.sub(_format_model_word, LEGAL_SUFFIX_PATTERN.sub("", legal_name)) or None


def _split_words(text: str) -> set[str]:
    return set(re.findall(r"\w+", text.upper()))


def _format_model_word(match: re.Match[str]) -> str:
    word = match[0]
    if spelling := MODEL_SPELLINGS.get(word.upper()):
        return spelling
    if not (word.isalpha() and word.isupper()):
        return word
    is_code = len(word) <= 3 or not re.search("[AEIOUY]", word)
    return word if is_code and word not in SHORT_MODEL_WORDS else word.capitalize()


def _format_office_word(match: re.Match[str]) -> str:
    word = match[0]
    is_name = word.isalpha() and word.isupper() and word not in OFFICE_ACRONYMS
    return word.capitalize() if is_name else word
