"""The loose spellings of people who type Hindi in Latin letters, and of speech recognisers."""

from random import Random


def _table(pairs: str) -> dict[str, list[str]]:
    return {pair[0]: pair[1:].split("/") for pair in pairs.split()}


CONSONANTS = _table(
    "कk खkh गg घgh ङn चch छchh/ch जj/j/j/z झjh ञn टt ठth डd ढdh णn तt थth दd धdh नn पp फph/f बb भbh मm"
    " यy रr लl ळl वv/w शsh षsh सs हh"
)
VOWEL_SIGNS = _table("ाa/a/aa िi ीi/i/i/ee ुu ूu/oo ृri ॅe ेe ैai ॉo/a ोo ौau ्")
OTHER_LETTERS = _table("अa आaa/a इi ईi उu ऊu/oo ऋri एe/ye ऐai/a ऑo ओo औau ंn/n/ ःh ॐom")
MISHEARD = [("ी", "ि"), ("ू", "ु"), ("ं", ""), ("श", "स"), ("व", "ब"), ("ै", "े"), ("ॉ", "ा"), ("ौ", "ो"), ("्", "")]
MISHEARD += [("aa", "a"), ("ee", "i"), ("oo", "u"), ("w", "v"), ("ph", "f"), ("z", "j"), ("ai", "e"), ("hh", "h")]


def romanise(word: str, random: Random) -> str:
    """Drops the unwritten vowel where speakers do: at the end, and between two spoken syllables."""
    sounds: list[str] = []
    is_vowel: list[bool] = []
    unwritten: list[int] = []
    for at, letter in enumerate(word):
        spellings = CONSONANTS.get(letter) or VOWEL_SIGNS.get(letter) or OTHER_LETTERS.get(letter) or [letter]
        if letter == "्":
            continue
        sounds.append(random.choice(spellings))
        is_vowel.append(letter not in CONSONANTS and letter != "ं")
        if letter in CONSONANTS and word[at + 1 : at + 2] not in VOWEL_SIGNS:
            unwritten.append(len(sounds))
            sounds.append("a")
            is_vowel.append(True)
    for at in reversed(unwritten):
        is_last = at == len(sounds) - 1 and at > 1
        is_between = 2 < at + 1 < len(sounds) - 1 and any(is_vowel[max(0, at - 3) : at - 1]) and is_vowel[at + 2]
        if is_last or (is_between and not is_vowel[at + 1]):
            sounds[at], is_vowel[at] = "", False
    latin = "".join(sounds)
    return (latin[:-1] if latin.endswith("aa") and len(latin) > 2 else latin) or word


def mishear(word: str, random: Random) -> str:
    swaps = [(a, b) for pair in MISHEARD for a, b in (pair, pair[::-1]) if a and a in word]
    return (word.replace(*random.choice(swaps), 1) if swaps else word) or word
