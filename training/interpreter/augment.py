"""Makes each epoch's sentences anew from the written ones, so that the model learns meaning and not wording."""

from collections import defaultdict
from dataclasses import replace
from random import Random

from .rows import Row
from .spelling import mishear, romanise

DANGERS = {"emergency", "scamCall", "scamMessage", "moneyLost"}
ERRAND_FILES = {"people.txt", "errands.txt", "hard-errands.txt", "switches.txt", "directions.txt"}
NO_ERRANDS = {"change", "addMore", "onlyThese", "together"}
SHOPPING = {"buyGroceries", "orderFood", "buyGoods", "buyMedicine"}
SWAPPED_TAGS = {"person", "number", "amount", "item", "drop", "count", "time", "date", "about", "text", "days"}
CORRECTED_TAGS = {"person", "number", "amount", "days", "time", "count"}


def _phrases(devanagari: str, romanised: str, english: str) -> dict[str, list[list[str]]]:
    voices = {"devanagari": devanagari, "romanised": romanised, "english": english}
    return {voice: [phrase.split() for phrase in text.split(",")] for voice, text in voices.items()}


OPENERS = _phrases(
    "अरे,सुनो,अच्छा,भैया,बेटा,जरा सुनिए,हां तो,देखो,अरे भई,ऐसा है कि,एक काम करो",
    "arre,suno,acha,bhaiya,beta,zara suniye,haan to,dekho,aisa hai ki,ek kaam karo",
    "listen,please,hello,see,actually,ok so,one thing,excuse me,do one thing,kindly",
)
JOINERS = _phrases(
    "और,और फिर,उसके बाद,फिर,और हां,साथ में,और दूसरा",
    "aur,aur phir,uske baad,fir,aur haan,saath me",
    "and,and then,after that,also,then,and second thing",
)
CORRECTIONS = _phrases(
    "नहीं नहीं,अरे नहीं,माफ करना,मेरा मतलब,गलत बोल गया,नहीं रुको,नहीं भई",
    "nahi nahi,arre nahi,sorry,mera matlab,galat bol diya,nahi ruko",
    "no no,sorry,i mean,no wait,no make it,oh no not that,my mistake it is,or rather",
)
RETRACTIONS = _phrases(
    "नहीं नहीं,अरे नहीं रहने दो,नहीं रुको,अच्छा छोडो,नहीं वो नहीं,या रहने दो",
    "nahi nahi,arre nahi rehne do,nahi ruko,acha chhodo,ya rehne do",
    "no no,no wait,actually leave that,sorry no,no forget that,on second thoughts",
)


def _spans(tags: list[str]) -> list[tuple[str, int, int]]:
    spans: list[tuple[str, int, int]] = []
    for at, tag in enumerate(tags):
        if tag.startswith("B-"):
            spans.append((tag[2:], at, at + 1))
        elif tag.startswith("I-"):
            spans[-1] = (tag[2:], spans[-1][1], at + 1)
    return spans


def _padded(row: Row, before: list[str], after: list[str]) -> Row:
    return replace(
        row,
        words=before + row.words + after,
        tags=row.tags and ["O"] * len(before) + row.tags + ["O"] * len(after),
        second=row.second and row.second + len(before),
    )


class Augmenter:
    def __init__(self, rows: list[Row], random: Random) -> None:
        self.rows = rows
        self.random = random
        self.values: dict[tuple[str, str], list[list[str]]] = defaultdict(list)
        self.small_talk: dict[str, list[Row]] = defaultdict(list)
        self.errands: dict[str, list[Row]] = defaultdict(list)
        for row in rows:
            for tag, start, end in _spans(row.tags or []):
                self.values[tag, row.voice].append(row.words[start:end])
            if row.intent == "chat":
                self.small_talk[row.voice].append(row)
            if row.file in ERRAND_FILES and row.intent not in NO_ERRANDS and len(row.words) <= 12:
                self.errands[row.voice].append(row)

    def epoch(self) -> list[Row]:
        errands = [row for rows in self.errands.values() for row in rows]
        dangers = [row for row in self.rows if row.intent in DANGERS]
        made = [self._joined(row) for row in self.random.sample(errands, len(errands) // 6)]
        made += [self._retracted(row) for row in self.random.sample(errands, len(errands) // 8)]
        made += [self._corrected(row) for row in self.random.sample(errands, len(errands) // 8)]
        made += [self._beside_an_errand(row) for row in self.random.sample(dangers, len(dangers) // 6)]
        # A wrong direction does harm, and few sentences have one.
        made += [row for row in self.rows if row.way in {"up", "down"}] * 2
        return [self._respelt(self._rambling(self._revalued(row))) for row in self.rows + made]

    def _joined(self, first: Row) -> Row:
        second = self.random.choice(self.errands[first.voice])
        if {first.intent, second.intent} <= SHOPPING or first.intent == second.intent:
            return first
        rest = _padded(second, self.random.choice(JOINERS[first.voice]), [])
        tags = (first.tags or []) + (rest.tags or [])
        return Row(first.file, first.words + rest.words, "together", None, tags, len(first.words), [])

    def _retracted(self, row: Row) -> Row:
        dropped = self.random.choice(self.errands[row.voice])
        return _padded(row, dropped.words + self.random.choice(RETRACTIONS[row.voice]), [])

    def _corrected(self, row: Row) -> Row:
        """One value is said wrongly first, and put right at the end: "call Sita, sorry, I meant Gita"."""
        spans = [span for span in _spans(row.tags or []) if span[0] in CORRECTED_TAGS]
        if not row.tags or len(spans) != 1:
            return row
        tag, start, end = spans[0]
        wrong = self.random.choice(self.values[tag, row.voice])
        excuse = self.random.choice(CORRECTIONS[row.voice])
        words = row.words[:start] + wrong + row.words[end:] + excuse + row.words[start:end]
        tags = row.tags[:start] + ["O"] * len(wrong) + row.tags[end:] + ["O"] * len(excuse) + row.tags[start:end]
        return replace(row, words=words, tags=tags)

    def _beside_an_errand(self, danger: Row) -> Row:
        return replace(_padded(danger, [], self.random.choice(self.errands[danger.voice]).words), tags=None, way=None)

    def _revalued(self, row: Row) -> Row:
        if not row.tags or row.second:
            return row
        words, tags = list(row.words), list(row.tags)
        for tag, start, end in reversed(_spans(row.tags)):
            # The goods tell one kind of shop from another.
            is_telling = tag == "item" and row.intent in SHOPPING - {"buyGroceries"}
            if tag in SWAPPED_TAGS and not is_telling and self.random.random() < (0.15 if tag == "item" else 0.4):
                value = self.random.choice(self.values[tag, row.voice])
                words[start:end] = value
                tags[start:end] = [f"B-{tag}"] + [f"I-{tag}"] * (len(value) - 1)
        return replace(row, words=words, tags=tags)

    def _rambling(self, row: Row) -> Row:
        chance = self.random.random()
        if chance < 0.12:
            return _padded(row, self.random.choice(OPENERS[row.voice]), [])
        may_ramble = (
            row.file != "guide.txt" and row.intent not in {"noise", "change", "stop"} and 3 < len(row.words) < 14
        )
        if not may_ramble or chance > (0.26 if row.file in ERRAND_FILES else 0.16):
            return row
        talk = self.random.choice(self.small_talk[row.voice]).words
        return _padded(row, talk, []) if self.random.random() < 0.7 else _padded(row, [], talk)

    def _respelt(self, row: Row) -> Row:
        words = row.words
        if self.random.random() < 0.25:
            words = [romanise(word, self.random) for word in words]
        return replace(row, words=[mishear(w, self.random) if self.random.random() < 0.04 else w for w in words])
