"""Fits one network with PyTorch, and prints its layers as JSON. ../train.ts calls it."""

import argparse
import base64
import json
import sys

import numpy
import torch

OUTPUTS = 2
BATCH = 1024
# Whether a note is sounding matters less than whether it was struck.
OUTPUT_WEIGHTS = torch.tensor([1.0, 0.5])


def build(sizes):
    layers = []
    for inputs, outputs in zip(sizes, sizes[1:]):
        layers += [torch.nn.Linear(inputs, outputs), torch.nn.ReLU()]
    return torch.nn.Sequential(*layers[:-1])


def fit(network, rows, epochs):
    batches = len(rows) // BATCH
    optimiser = torch.optim.AdamW(network.parameters(), weight_decay=0.03)
    schedule = torch.optim.lr_scheduler.OneCycleLR(optimiser, 6e-3, total_steps=epochs * batches, pct_start=0.05)
    loss_of = torch.nn.BCEWithLogitsLoss(weight=OUTPUT_WEIGHTS)
    for epoch in range(epochs):
        total = 0.0
        for picks in torch.randperm(len(rows))[: batches * BATCH].view(batches, BATCH):
            batch = rows.index_select(0, picks).float() / 127
            loss = loss_of(network(batch[:, :-OUTPUTS]), batch[:, -OUTPUTS:])
            optimiser.zero_grad()
            loss.backward()
            optimiser.step()
            schedule.step()
            total += loss.item()
        print(f"{len(rows)} examples, epoch {epoch + 1}: loss {total / batches:.4f}", file=sys.stderr)


def stored(layer):
    """As src/core/input/hearing/network.ts reads it."""
    weights = layer.weight.detach().T.numpy()
    scales = numpy.array([float(f"{max(most, 1e-6) / 126:.3g}") for most in abs(weights).max(axis=0)])
    whole = numpy.round(weights / scales).astype(numpy.int8)
    return {
        "weights": base64.b64encode(whole.tobytes()).decode(),
        "scales": scales.tolist(),
        "biases": [round(bias, 3) for bias in layer.bias.tolist()],
    }


parser = argparse.ArgumentParser(description=__doc__)
parser.add_argument("examples", nargs="+")
parser.add_argument("--sizes", type=json.loads, required=True, help="the inputs, then each hidden layer")
parser.add_argument("--epochs", type=int, required=True)
options = parser.parse_args()

torch.manual_seed(1)
# More threads only wait for each other on layers this small, and tiny weights slow the sums.
torch.set_num_threads(1)
torch.set_flush_denormal(True)
examples = numpy.concatenate([numpy.fromfile(path, numpy.int8) for path in options.examples])
model = build([*options.sizes, OUTPUTS])
fit(model, torch.from_numpy(examples).view(-1, options.sizes[0] + OUTPUTS), options.epochs)
print(json.dumps([stored(layer) for layer in model[::2]]))
