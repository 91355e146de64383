"""The prepared examples."""

import json
from dataclasses import dataclass
from pathlib import Path

HELD_OUT_FILE = "held-out.txt"
HINDI_MARKERS = frozenset(
    ["hai", "hain", "ko", "ka", "ki", "ke", "karo", "kar", "nahi", "se", "mein", "kya", "aur", "wala", "kaise", "ye"]
    + ["mujhe", "mera", "meri", "raha", "rahi", "karna", "dena", "dijiye", "pe", "ho", "bhi", "na", "tha", "wali"]
)


@dataclass(frozen=True)
class Row:
    """A field that is None was not labelled."""

    file: str
    words: list[str]
    intent: str | None
    way: str | None
    tags: list[str] | None
    second: int | None
    expects: list[str]

    @property
    def voice(self) -> str:
        if not all(word.isascii() or word == "₹" for word in self.words):
            return "devanagari"
        return "romanised" if HINDI_MARKERS.intersection(self.words) else "english"


def read_rows(path: Path) -> tuple[list[Row], list[Row]]:
    """The rows to learn from, and those of another writer, which measure and calibrate."""
    rows = [Row(**json.loads(line)) for line in path.read_text(encoding="utf8").splitlines()]
    return [row for row in rows if row.file != HELD_OUT_FILE], [row for row in rows if row.file == HELD_OUT_FILE]
