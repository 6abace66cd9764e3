"""The signs of a chord symbol that Figtree lacks, drawn to sit among its letters.

An em is 1000 units and a capital 700. Each function draws with uprights `stem` wide, and gives its advance.
Ink runs clockwise, and a hole the other way.
"""

MARGIN = 50
TOP = 760
# How far a crossbar rises for each unit across.
SLOPE = 0.28


def polygon(pen, *corners):
    pen.moveTo(corners[0])
    for corner in corners[1:]:
        pen.lineTo(corner)
    pen.closePath()


def upright(pen, left, stem, bottom, top):
    polygon(pen, (left, bottom), (left, top), (left + stem, top), (left + stem, bottom))


def crossbar(pen, left, right, middle, stem):
    half = stem * 0.75
    low = middle - SLOPE * (right - left) / 2
    high = middle + SLOPE * (right - left) / 2
    polygon(pen, (left, low - half), (left, low + half), (right, high + half), (right, high - half))


def flat(pen, stem):
    left = MARGIN + 15
    inner = left + stem
    right = inner + 175 + stem
    pen.moveTo((left, -25))
    pen.lineTo((left, TOP))
    pen.lineTo((inner, TOP))
    pen.lineTo((inner, 385))
    pen.qCurveTo((inner + 50, 440), (right, 440), (right, 310))
    pen.qCurveTo((right, 130), (inner - 20, -25))
    pen.closePath()

    hole_right = right - stem * 1.25
    hole_top = 435 - stem * 1.1
    pen.moveTo((inner, 20 + stem))
    pen.qCurveTo((hole_right, 190), (hole_right, 295))
    pen.qCurveTo((hole_right, hole_top), (inner + 35, hole_top), (inner, hole_top - 60))
    pen.closePath()
    return right + MARGIN - 15


def sharp(pen, stem):
    overhang = 70
    first = MARGIN + overhang
    second = first + stem + 115
    right = second + stem + overhang
    upright(pen, first, stem, -70, TOP - 45)
    upright(pen, second, stem, -25, TOP)
    for middle in (205, 485):
        crossbar(pen, MARGIN, right, middle, stem)
    return right + MARGIN


def natural(pen, stem):
    left = MARGIN + 15
    second = left + stem + 130
    right = second + stem
    upright(pen, left, stem, 170, TOP)
    upright(pen, second, stem, -70, 520)
    for middle in (205, 485):
        crossbar(pen, left, right, middle, stem)
    return right + left


def triangle(pen, stem):
    left, right, top = MARGIN - 15, 645, 660
    middle = (left + right) / 2
    polygon(pen, (left, 0), (middle - stem / 2, top), (middle + stem / 2, top), (right, 0))
    inset = stem * 1.8
    polygon(pen, (left + inset, stem * 1.1), (right - inset, stem * 1.1), (middle, top - stem * 1.9))
    return right + left


SIGNS = {"♭": flat, "♯": sharp, "♮": natural, "Δ": triangle}
