"""Rebuilds assets/fonts: each face cut down to what the app can show, and given the signs that it lacks.

Needs fontTools: `pip install fonttools`.
"""

from shutil import copyfile

from fontTools.pens.ttGlyphPen import TTGlyphPen
from fontTools.subset import Options, Subsetter
from fontTools.ttLib import TTFont

from signs import SIGNS

FIGTREE = "node_modules/@expo-google-fonts/figtree"
MUSE_JAZZ = "node_modules/@vexflow-fonts/musejazztext"
PETALUMA = "node_modules/@vexflow-fonts/petaluma"

ASCII = "".join(map(chr, range(0x20, 0x7F)))
LATIN = ASCII + "".join(map(chr, range(0xA0, 0x180))) + "–—‘’“”…−"
HANDWRITTEN = ASCII + "Éé♭♯♮ø°\ue18a𝄋𝄌"
# Written by hand, each of these looks like a letter that the face has.
LOOK_ALIKES = {"‘’": "'", "“”": '"', "–—−": "-", "\u00a0": " ", "Δ": "\ue18a"}


def subset(path, letters):
    font = TTFont(path, recalcTimestamp=False)
    subsetter = Subsetter(Options(layout_features=["*"], notdef_outline=True, drop_tables=["FFTM"]))
    subsetter.populate(text=letters)
    subsetter.subset(font)
    return font


def assign(font, letter, glyph_name):
    for table in font["cmap"].tables:
        if table.isUnicode():
            table.cmap[ord(letter)] = glyph_name


def rename(font, family):
    postscript = family.replace(" ", "")
    for name_id, name in {1: family, 3: postscript, 4: family, 6: postscript}.items():
        for record in font["name"].names:
            if record.nameID == name_id:
                record.string = name
    outlines = font["CFF "].cff
    outlines.fontNames = [postscript]
    outlines[0].FamilyName = outlines[0].FullName = family


def hand_face():
    font = subset(f"{MUSE_JAZZ}/musejazztext.otf", HANDWRITTEN)
    # Its copyright notice reserves the name MuseJazz, which the licence denies to an altered copy.
    rename(font, "Jazz Piano Hand")
    for letters, look_alike in LOOK_ALIKES.items():
        for letter in letters:
            assign(font, letter, font.getBestCmap()[ord(look_alike)])
    return font


def text_face(weight, stem):
    font = subset(f"{FIGTREE}/{weight}/Figtree_{weight}.ttf", LATIN)
    for letter, draw in SIGNS.items():
        name = f"uni{ord(letter):04X}"
        pen = TTGlyphPen(None)
        advance = draw(pen, stem)
        glyph = pen.glyph()
        glyph.recalcBounds(font["glyf"])
        font["glyf"][name] = glyph
        font["hmtx"][name] = (advance, glyph.xMin)
        assign(font, letter, name)
    font.setGlyphOrder(font["glyf"].glyphOrder)
    return font


hand_face().save("assets/fonts/hand.otf")
text_face("400Regular", stem=60).save("assets/fonts/text.ttf")
text_face("600SemiBold", stem=80).save("assets/fonts/strong.ttf")
copyfile(f"{MUSE_JAZZ}/LICENSE.txt", "assets/fonts/LICENSE-MuseJazz.txt")
copyfile(f"{FIGTREE}/LICENSE_FONT", "assets/fonts/LICENSE-Figtree.txt")
copyfile(f"{PETALUMA}/LICENSE.txt", "assets/fonts/LICENSE-Petaluma.txt")
