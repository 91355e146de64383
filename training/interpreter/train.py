"""Tunes the encoder on the prepared examples, calibrates it on the held-out ones, and exports it."""

import time
from argparse import ArgumentParser
from pathlib import Path
from random import Random

import torch
from torch.nn import functional

from .augment import Augmenter
from .export import export
from .model import BASE, UNLABELLED, Batch, Classes, Interpreter, batches_of
from .rows import read_rows
from .vocabulary import Vocabulary, cut_vocabulary

SEED = 1
BATCH_SIZE = 48
# The pieces of romanised Hindi mean other things in other languages, so their vectors must move further.
RATES = {"encoder.embeddings.word": 8e-4, "encoder.": 2e-4, "centre": 2e-4, "": 2e-3}
WARM_UP_SHARE = 0.05
# After these, the lowest third of the encoder is left as it is, which saves a quarter of the time.
WHOLE_EPOCHS = 2


@torch.no_grad()
def measure(model: Interpreter, batches: list[Batch]) -> float:
    """Prints the figures of the held-out rows, and gives the temperature that makes their chances true."""
    outputs = [model(batch.ids) for batch in batches]
    wanted = torch.cat([batch.intents for batch in batches])
    logits, wanted = torch.cat([output[0] for output in outputs])[wanted >= 0], wanted[wanted >= 0]
    temperature = min((t / 20 for t in range(10, 50)), key=lambda t: functional.cross_entropy(logits / t, wanted))
    chances, best = (logits / temperature).softmax(-1).max(-1)
    sure = chances >= 0.9
    tagged = [
        ((output[2].argmax(-1) == batch.tags) | (batch.tags == UNLABELLED)).all(-1)
        for output, batch in zip(outputs, batches, strict=True)
    ]
    ways = torch.cat([batch.ways for batch in batches])
    is_right_way = torch.cat([output[1] for output in outputs]).argmax(-1) == ways
    print(
        f"way {is_right_way[ways >= 0].float().mean():.3f},",
        f"intent {(best == wanted).float().mean():.3f},",
        f"{(best == wanted)[sure].float().mean():.3f} on the {sure.float().mean():.2f} from 0.9 up,",
        f"all tags {torch.cat(tagged).float().mean():.3f}, temperature {temperature}",
        flush=True,
    )
    return temperature


def main() -> None:
    parser = ArgumentParser(description=__doc__)
    parser.add_argument("rows", type=Path)
    parser.add_argument("folder", type=Path)
    parser.add_argument("--layers", type=int, default=12)
    parser.add_argument("--epochs", type=int, default=6)
    parser.add_argument(
        "--resume", action="store_true", help="go on from the last epoch that was saved beside the rows"
    )
    options = parser.parse_args()
    torch.manual_seed(SEED)
    random = Random(SEED)

    rows, held_out = read_rows(options.rows)
    augmenter = Augmenter(rows, random)
    checkpoint = options.rows.with_suffix(".pt")
    saved = torch.load(checkpoint, weights_only=False) if options.resume else None
    classes = saved["classes"] if saved else Classes.of(rows)
    vocabulary = Vocabulary(*saved["vocabulary"]) if saved else cut_vocabulary(BASE, rows + augmenter.epoch())
    model = Interpreter(vocabulary, classes, options.layers)
    if saved:
        model.load_state_dict(saved["weights"])
    else:
        model.seed_heads(batches_of(random.sample(rows, len(rows) // 4), vocabulary, classes, BATCH_SIZE))
    checks = batches_of(held_out, vocabulary, classes, BATCH_SIZE)

    groups = [
        {"params": [weight], "peak": next(rate for start, rate in RATES.items() if name.startswith(start))}
        for name, weight in model.named_parameters()
    ]
    optimiser = torch.optim.AdamW(groups, weight_decay=0.01, fused=True)
    began, temperature = time.monotonic(), 1.0
    first_epoch = saved["epochs"] if saved else 0
    for epoch in range(first_epoch, options.epochs):
        if epoch >= WHOLE_EPOCHS:
            model.freeze_below(options.layers // 3)
        sentences = augmenter.epoch()
        random.shuffle(sentences)
        batches = batches_of(sentences, vocabulary, classes, BATCH_SIZE)
        random.shuffle(batches)
        for step, batch in enumerate(batches):
            done = (epoch + (step + 1) / len(batches)) / options.epochs
            warmth = (done - first_epoch / options.epochs) / (WARM_UP_SHARE / (4 if saved else 1))
            for group in optimiser.param_groups:
                group["lr"] = group["peak"] * min(warmth, (1 - done) / (1 - WARM_UP_SHARE))
            loss = model.loss(batch)
            loss.backward()
            torch.nn.utils.clip_grad_norm_(model.parameters(), 5.0, foreach=True)
            optimiser.step()
            optimiser.zero_grad()
            if step % 100 == 0:
                print(f"{done:.0%} after {time.monotonic() - began:.0f} s, loss {loss.item():.2f}", flush=True)
        temperature = measure(model, checks)
        pieces = (vocabulary.tokenizer_json, vocabulary.sources)
        state = {"weights": model.state_dict(), "vocabulary": pieces, "classes": classes, "epochs": epoch + 1}
        torch.save(state, checkpoint)
    export(model, temperature, vocabulary, classes, options.folder)


if __name__ == "__main__":
    main()
