"""Cuts the encoder's 250,000 pieces for a hundred languages down to those of Hindi and English."""

import json
import re
from dataclasses import dataclass
from pathlib import Path

from huggingface_hub import hf_hub_download
from tokenizers import Tokenizer

from .rows import Row

START, PAD, END, UNKNOWN = range(4)
PIECES = 20_000
DEVANAGARI = re.compile("▁?[\u0900-\u093b\u093d-\u0963]+")
LATIN = re.compile("▁?[a-z0-9:.,₹]*")


def _tokenizer_json(pieces: list[tuple[str, float]]) -> str:
    return json.dumps(
        {
            "version": "1.0",
            "added_tokens": [],
            "normalizer": None,
            "pre_tokenizer": {"type": "Metaspace", "replacement": "▁", "prepend_scheme": "always"},
            "post_processor": None,
            "decoder": None,
            "model": {"type": "Unigram", "unk_id": UNKNOWN, "vocab": [(text, round(s, 3)) for text, s in pieces]},
        },
        ensure_ascii=False,
        separators=(",", ":"),
    )


@dataclass
class Vocabulary:
    tokenizer_json: str
    # Each piece's row in the published encoder.
    sources: list[int]

    def __post_init__(self) -> None:
        self._tokenizer = Tokenizer.from_str(self.tokenizer_json)
        self._known: dict[str, list[int]] = {}

    def encode(self, words: list[str]) -> tuple[list[int], list[int]]:
        """The ids of a sentence, and the place of each word's first piece."""
        ids, starts = [START], []
        for word in words:
            if word not in self._known:
                self._known[word] = self._tokenizer.encode(word).ids
            starts.append(len(ids))
            ids += self._known[word]
        return [*ids, END], starts


def cut_vocabulary(base: str, rows: list[Row]) -> Vocabulary:
    """Keeps every piece that the rows use, the Devanagari ones, and then the commonest Latin ones."""
    pieces = json.loads(Path(hf_hub_download(base, "tokenizer.json")).read_text(encoding="utf8"))["model"]["vocab"]
    whole = Vocabulary(_tokenizer_json(pieces), [])
    kept = {START, PAD, END, UNKNOWN}.union(*(whole.encode(row.words + row.expects)[0] for row in rows))
    kept.update(at for at, (text, _) in enumerate(pieces) if DEVANAGARI.fullmatch(text))
    latin = [at for at, (text, _) in enumerate(pieces) if LATIN.fullmatch(text) and at not in kept]
    kept.update(sorted(latin, key=lambda at: (len(pieces[at][0]) > 2, -pieces[at][1]))[: max(0, PIECES - len(kept))])
    sources = sorted(kept)
    return Vocabulary(_tokenizer_json([pieces[at] for at in sources]), sources)
