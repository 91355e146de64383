"""Writes the files that the app ships."""

import json
from dataclasses import asdict
from pathlib import Path
from tempfile import TemporaryDirectory

import torch
from onnxruntime.quantization import QuantType, quantize_dynamic
from torch import Tensor, nn

from .model import Classes, Interpreter
from .vocabulary import END, START, UNKNOWN, Vocabulary

OUTPUTS = ["intents", "ways", "tags", "seconds", "expects"]


class Calibrated(nn.Module):
    def __init__(self, model: Interpreter, temperature: float) -> None:
        super().__init__()
        self.model = model
        self.temperature = temperature

    def forward(self, ids: Tensor) -> tuple[Tensor, ...]:
        # Hermes and browsers fill 32-bit arrays far faster than 64-bit ones.
        intents, ways, tags, seconds, expects = self.model(ids.long())
        return (
            (intents / self.temperature).softmax(-1),
            ways.softmax(-1),
            tags.log_softmax(-1),
            seconds,
            expects.softmax(-1),
        )


def export(model: Interpreter, temperature: float, vocabulary: Vocabulary, classes: Classes, folder: Path) -> None:
    folder.mkdir(parents=True, exist_ok=True)
    model.encoder.set_attn_implementation("eager")
    with TemporaryDirectory() as scratch:
        whole = Path(scratch) / "whole.onnx"
        torch.onnx.export(
            Calibrated(model, temperature).eval(),
            (torch.tensor([[START, UNKNOWN, UNKNOWN, END]], dtype=torch.int32),),
            whole,
            input_names=["ids"],
            output_names=OUTPUTS,
            dynamic_axes={name: {1: "pieces"} for name in ("ids", "tags", "seconds")},
            opset_version=17,
            dynamo=False,
        )
        # Seven bits, since eight can overflow on x86 processors without VNNI.
        quantize_dynamic(
            whole, folder / "interpreter.onnx", weight_type=QuantType.QInt8, per_channel=True, reduce_range=True
        )
    (folder / "tokenizer.json").write_text(vocabulary.tokenizer_json + "\n", encoding="utf8")
    (folder / "classes.json").write_text(json.dumps(asdict(classes), ensure_ascii=False) + "\n", encoding="utf8")
