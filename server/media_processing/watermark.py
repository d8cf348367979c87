"""The copy of a photo that guests of a free event download."""

from functools import lru_cache

import numpy as np
from PIL import Image, ImageDraw, ImageFilter, ImageFont

from media_processing.decoding import Size, fit_size, resize_image
from media_processing.images import encode_jpeg

WATERMARKED_JPEG_QUALITY = 80
# The mark is drawn at this size and scaled down, which smooths its edges.
MARK_CANVAS_SIZE = (860, 260)
# The mark's width, padding included, as a fraction of the photo's long edge.
MARK_WIDTH_RATIO = 0.22
MARK_OPACITY = 235
SHADOW_OPACITY = 0.75
# Nearly every photo is scaled to the same long edge, so few widths occur.
MARK_CACHE_SIZE = 8


@lru_cache(maxsize=MARK_CACHE_SIZE)
def draw_mark(width: int) -> Image.Image:
    """Return the logo and name in white, over a soft shadow that keeps them legible on a bright photo."""
    shape = Image.new("L", MARK_CANVAS_SIZE)
    draw = ImageDraw.Draw(shape)
    draw.arc((50, 60, 190, 200), start=45, end=315, fill=MARK_OPACITY, width=32)
    draw.circle((120, 130), radius=21, fill=MARK_OPACITY)
    font = ImageFont.load_default(size=124)
    draw.text((212, 128), "Crowdroll", fill=MARK_OPACITY, font=font, anchor="lm", stroke_width=2)

    shadow = Image.new("RGBA", MARK_CANVAS_SIZE, "black")
    shadow.putalpha(shape.filter(ImageFilter.GaussianBlur(10)).point(lambda alpha: round(alpha * SHADOW_OPACITY)))
    foreground = Image.new("RGBA", MARK_CANVAS_SIZE, "white")
    foreground.putalpha(shape)
    return resize_image(Image.alpha_composite(shadow, foreground), fit_size(MARK_CANVAS_SIZE, (width, width)))


def resize_display_copy(image: Image.Image, size: Size) -> Image.Image:
    """OpenCV takes a third of Pillow's time. It has no low-pass filter, which a factor up to 1.5 does not need."""
    # OpenCV takes 18 MiB, and a web worker seldom makes this copy.
    import cv2  # noqa: PLC0415

    cv2.setNumThreads(0)
    # Pillow stores four bytes for each pixel, so RGBX needs no conversion in either direction.
    pixels = np.frombuffer(image.tobytes("raw", "RGBX"), np.uint8).reshape(image.height, image.width, 4)
    return Image.frombuffer("RGBX", size, cv2.resize(pixels, size, interpolation=cv2.INTER_LINEAR))


def encode_watermarked_copy(image: Image.Image, max_edge: int) -> bytes:
    """Return the display copy `image` as a JPEG within `max_edge`, with the mark in its bottom right corner."""
    copy = resize_display_copy(image, fit_size(image.size, (max_edge, max_edge)))
    mark = draw_mark(min(round(max(copy.size) * MARK_WIDTH_RATIO), copy.width))
    copy.paste(mark, (copy.width - mark.width, copy.height - mark.height), mask=mark)
    return encode_jpeg(copy, WATERMARKED_JPEG_QUALITY)
