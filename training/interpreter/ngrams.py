"""The smallest rival to the encoder: a linear model over character n-grams, scored on the same held-out rows."""

import sys
from pathlib import Path

from sklearn.feature_extraction.text import TfidfVectorizer
from sklearn.pipeline import make_pipeline
from sklearn.svm import LinearSVC

from .rows import Row, read_rows


def _columns(rows: list[Row]) -> tuple[list[str], list[str]]:
    return [" ".join(row.words) for row in rows if row.intent], [row.intent for row in rows if row.intent]


if __name__ == "__main__":
    rows, held_out = read_rows(Path(sys.argv[1]))
    grams = TfidfVectorizer(analyzer="char_wb", ngram_range=(2, 5), min_df=2, sublinear_tf=True)
    print(f"intent {make_pipeline(grams, LinearSVC()).fit(*_columns(rows)).score(*_columns(held_out)):.3f}")
