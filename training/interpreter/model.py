"""One encoder with five heads: intent, way, slot tags, the start of a second request, and the control's words."""

from dataclasses import dataclass

import torch
from torch import Tensor, nn
from torch.nn import functional
from transformers import AutoModel

from .rows import Row
from .vocabulary import PAD, Vocabulary

BASE = "intfloat/multilingual-e5-small"
COSINE_SCALE = 24.0
UNLABELLED = -100


@dataclass(frozen=True)
class Classes:
    intents: list[str]
    ways: list[str]
    tags: list[str]
    expects: list[str]

    @staticmethod
    def of(rows: list[Row]) -> "Classes":
        return Classes(
            sorted({row.intent for row in rows if row.intent}),
            sorted({row.way for row in rows if row.way}),
            sorted({f"{edge}-{tag[2:]}" for row in rows for tag in row.tags or [] if tag != "O" for edge in "BI"})
            + ["O"],
            sorted({word for row in rows for word in row.expects}),
        )


@dataclass(frozen=True)
class Batch:
    ids: Tensor
    intents: Tensor
    ways: Tensor
    tags: Tensor
    seconds: Tensor
    expects: Tensor


def batches_of(rows: list[Row], vocabulary: Vocabulary, classes: Classes, size: int) -> list[Batch]:
    """Sentences of a length go together, so that little time is spent on padding."""
    intents, ways, tags, expects = (
        {name: at for at, name in enumerate(names)}
        for names in (classes.intents, classes.ways, classes.tags, classes.expects)
    )
    encoded = sorted(((*vocabulary.encode(row.words), row) for row in rows), key=lambda each: len(each[0]))
    batches = []
    for first in range(0, len(encoded), size):
        some = encoded[first : first + size]
        shape = (len(some), len(some[-1][0]))
        batch = Batch(
            torch.full(shape, PAD),
            torch.tensor([intents.get(row.intent or "", UNLABELLED) for _, _, row in some]),
            torch.tensor([ways.get(row.way or "", UNLABELLED) for _, _, row in some]),
            torch.full(shape, UNLABELLED),
            torch.tensor([starts[row.second] if row.second else UNLABELLED for _, starts, row in some]),
            torch.zeros(len(some), len(expects)),
        )
        for at, (ids, starts, row) in enumerate(some):
            batch.ids[at, : len(ids)] = torch.tensor(ids)
            if row.tags:
                batch.tags[at, starts] = torch.tensor([tags[tag] for tag in row.tags])
            if known := [expects[word] for word in set(row.expects) if word in expects]:
                batch.expects[at, known] = 1 / len(known)
        batches.append(batch)
    return batches


class Interpreter(nn.Module):
    def __init__(self, vocabulary: Vocabulary, classes: Classes, layers: int) -> None:
        super().__init__()
        self.encoder = AutoModel.from_pretrained(
            BASE, add_pooling_layer=False, hidden_dropout_prob=0.0, attention_probs_dropout_prob=0.0
        )
        embeddings = self.encoder.embeddings
        embeddings.word_embeddings = nn.Embedding.from_pretrained(
            embeddings.word_embeddings.weight.detach()[vocabulary.sources], freeze=False
        )
        self.encoder.encoder.layer = self.encoder.encoder.layer[:layers]
        width = self.encoder.config.hidden_size
        self.centre = nn.Parameter(torch.zeros(width))
        self.intents = nn.Parameter(torch.zeros(len(classes.intents), width))
        self.expects = nn.Parameter(torch.zeros(len(classes.expects), width))
        self.ways = nn.Linear(width, len(classes.ways))
        self.tags = nn.Linear(width, len(classes.tags))
        self.seconds = nn.Linear(width, 1)

    def read(self, ids: Tensor) -> tuple[Tensor, Tensor]:
        """Each piece's vector, and the sentence's."""
        mask = (ids != PAD).float()
        pieces = self.encoder.embeddings(input_ids=ids, token_type_ids=torch.zeros_like(ids))
        for layer in self.encoder.encoder.layer:
            pieces = layer(pieces, attention_mask=(mask[:, None, None, :] - 1) * 1e4)
        return pieces, (pieces * mask[..., None]).sum(1) / mask.sum(1, keepdim=True) - self.centre

    def forward(self, ids: Tensor) -> tuple[Tensor, Tensor, Tensor, Tensor, Tensor]:
        pieces, sentence = self.read(ids)
        direction = COSINE_SCALE * functional.normalize(sentence, dim=-1)
        # The encoder's vectors all lie close together, so the heads read what is left once their centre is taken away.
        pieces = functional.layer_norm(pieces - self.centre, self.centre.shape)
        return (
            direction @ functional.normalize(self.intents, dim=-1).T,
            self.ways(direction),
            self.tags(pieces),
            self.seconds(pieces)[..., 0],
            direction @ functional.normalize(self.expects, dim=-1).T,
        )

    @torch.no_grad()
    def seed_heads(self, batches: list[Batch]) -> None:
        """Starts each class at the mean of its sentences. From random, 600 classes take epochs to find their places."""
        sentences = torch.cat([self.read(batch.ids)[1] for batch in batches])
        self.centre.copy_(sentences.mean(0))
        directions = functional.normalize(sentences - self.centre, dim=-1)
        intents = torch.cat([batch.intents for batch in batches])
        self.intents.index_add_(0, intents[intents >= 0], directions[intents >= 0])
        self.expects.copy_(torch.cat([batch.expects for batch in batches]).T @ directions)
        for head in (self.intents, self.expects):
            head.copy_(functional.normalize(head + 1e-3 * torch.randn_like(head), dim=-1))

    def freeze_below(self, layer: int) -> None:
        for part in (self.encoder.embeddings, *self.encoder.encoder.layer[:layer]):
            part.requires_grad_(False)

    def loss(self, batch: Batch) -> Tensor:
        intents, ways, tags, seconds, expects = self(batch.ids)
        summed = (
            functional.cross_entropy(intents, batch.intents, reduction="sum", label_smoothing=0.03)
            + functional.cross_entropy(ways, batch.ways, reduction="sum")
            + 0.8 * functional.cross_entropy(tags.transpose(1, 2), batch.tags, reduction="sum")
            + functional.cross_entropy(seconds, batch.seconds, reduction="sum")
            + 0.5 * functional.cross_entropy(expects, batch.expects, reduction="sum")
        )
        return summed / len(batch.ids)
