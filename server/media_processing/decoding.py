"""Inspect and decode untrusted image files."""

from collections.abc import Iterator
from concurrent.futures import ThreadPoolExecutor
from contextlib import contextmanager
from errno import EIO, ESTALE
from threading import current_thread, main_thread
from typing import IO

import pillow_heif
from PIL import Image

from media_processing.color import convert_to_resizable_mode, convert_to_srgb, flatten_transparency
from media_processing.containers import check_media_data_complete
from media_processing.errors import DamagedFileError, InvalidMediaError
from media_processing.formats import AVIF, HEIC, ISO_BASE_MEDIA_FORMATS, identify_format
from media_processing.limits import MAX_PHOTO_PIXELS, PIXELS_PER_MEGAPIXEL, check_pixel_count
from media_processing.metadata import MediaInfo, parse_exif

Size = tuple[int, int]

# A request decodes a 12 MP progressive JPEG in about 0.2 s and 50 MiB. A task decodes anything costlier.
MAX_FAST_DECODE_PIXELS = 13 * PIXELS_PER_MEGAPIXEL
# Covers the thumbnail of a compressed copy, and of a baseline JPEG of up to 64 megapixels.
MAX_CONCURRENT_DECODE_PIXELS = 1 * PIXELS_PER_MEGAPIXEL
# libjpeg scales a large baseline JPEG while it decodes it for display, by at least 4 in each dimension.
JPEG_SCALING_FACTOR = 16
# A HEIC takes three times as long and twice the memory, so a burst from iPhones would occupy every request thread.
VIDEO_CODEC_COST_FACTOR = 4
# A disk or a network file system causes these. A damaged file can cause others, such as EINVAL from a seek.
STORAGE_ERROR_NUMBERS = (EIO, ESTALE)

# malloc keeps freed memory for each thread. Decoding larger images in one thread bounds both the memory in use and
# the memory that is kept.
large_decode_executor = ThreadPoolExecutor(max_workers=1, thread_name_prefix="decode")

UPRIGHT_TRANSPOSITIONS = {
    2: Image.Transpose.FLIP_LEFT_RIGHT,
    3: Image.Transpose.ROTATE_180,
    4: Image.Transpose.FLIP_TOP_BOTTOM,
    5: Image.Transpose.TRANSPOSE,
    6: Image.Transpose.ROTATE_270,
    7: Image.Transpose.TRANSVERSE,
    8: Image.Transpose.ROTATE_90,
}

# open_image() applies MAX_PHOTO_PIXELS, which is above Pillow's default limit.
Image.MAX_IMAGE_PIXELS = None
# An embedded thumbnail can show another picture, so it must never be decoded in place of the image.
pillow_heif.register_heif_opener(thumbnails=False, depth_images=False, aux_images=False)
# libheif's own threads would each keep memory after a decode.
pillow_heif.options.DECODE_THREADS = 0


@contextmanager
def open_image(file: IO[bytes]) -> Iterator[Image.Image]:
    """Open `file` with its format's decoder only. A decoder's error in the block becomes DamagedFileError."""
    media_format = identify_format(file)
    if media_format.is_video:
        raise InvalidMediaError("image_required", "This file is a video. Choose a photo instead.")
    if media_format in ISO_BASE_MEDIA_FORMATS:
        check_media_data_complete(file)
    try:
        image = Image.open(file, formats=[media_format.decoder])
        check_pixel_count(image.width * image.height, MAX_PHOTO_PIXELS)
        yield image
    except (OSError, SyntaxError, ValueError, EOFError, RuntimeError) as error:
        if isinstance(error, OSError) and error.errno in STORAGE_ERROR_NUMBERS:
            raise
        raise DamagedFileError from error


def is_baseline_jpeg(image: Image.Image) -> bool:
    """Every other decoder holds all of an image's pixels in memory, whatever size is requested."""
    return image.format in ("JPEG", "MPO") and not image.info.get("progressive")


def estimate_decode_cost(image: Image.Image) -> int:
    """Return the pixel count of `image`, weighted by the cost of its decoder."""
    pixel_count = image.width * image.height
    if is_baseline_jpeg(image):
        return pixel_count // JPEG_SCALING_FACTOR
    if image.format in (AVIF.decoder, HEIC.decoder):
        return pixel_count * VIDEO_CODEC_COST_FACTOR
    return pixel_count


def orient_size(size: Size, orientation: int) -> Size:
    """EXIF orientations 5 to 8 exchange width and height."""
    return (size[1], size[0]) if orientation >= 5 else size


def orient_image(image: Image.Image, orientation: int) -> Image.Image:
    return image.transpose(UPRIGHT_TRANSPOSITIONS[orientation]) if orientation in UPRIGHT_TRANSPOSITIONS else image


def fit_size(size: Size, max_edges: Size) -> Size:
    """Scale `size` down to `max_edges`, the limits of its long and its short edge."""
    scale = min(1, max_edges[0] / max(size), max_edges[1] / min(size))
    return max(1, round(size[0] * scale)), max(1, round(size[1] * scale))


def resize_image(image: Image.Image, size: Size, box: tuple[float, float, float, float] | None = None) -> Image.Image:
    # reducing_gap does the integer part of the scaling with a box filter, which is several times faster.
    return image.resize(size, Image.Resampling.HAMMING, box, reducing_gap=1.0)


def inspect_image(file: IO[bytes]) -> MediaInfo:
    """Read the headers of `file` without decoding its pixels."""
    with open_image(file) as image:
        # Image.getexif() would decode a whole PNG.
        metadata = parse_exif(image.info.get("exif") or b"")
        width, height = orient_size(image.size, metadata.orientation)
        is_slow_to_decode = estimate_decode_cost(image) > MAX_FAST_DECODE_PIXELS
    return MediaInfo(identify_format(file), width, height, metadata, is_slow_to_decode)


def decode_pixels(file: IO[bytes], max_edges: Size, keep_transparency: bool) -> Image.Image:
    with open_image(file) as source:
        orientation = parse_exif(source.info.get("exif") or b"").orientation
        size = fit_size(source.size, max_edges)
        # libjpeg rounds the scaled size up, and `box` is the exact extent of the picture in it.
        _, box = source.draft(None, size) or (None, None)
        source.load()
        image, source_info = resize_image(convert_to_resizable_mode(source), size, box), source.info
    # Each step below copies the pixels. Freeing the decoder's buffer first keeps two copies in memory, not three.
    del source
    image = convert_to_srgb(image, source_info)
    image = orient_image(image if keep_transparency else flatten_transparency(image), orientation)
    image.info = {}
    return image


def decode_image(file: IO[bytes], max_edges: Size, *, keep_transparency: bool = False) -> Image.Image:
    """Decode all of the first frame, and return it upright, in sRGB, within `max_edges` and without metadata."""
    with open_image(file) as source:
        source.draft(None, fit_size(source.size, max_edges))
        is_small = is_baseline_jpeg(source) and source.width * source.height <= MAX_CONCURRENT_DECODE_PIXELS
    # A Celery worker runs every task in its main thread, so it needs no switch to the executor.
    if is_small or current_thread() is main_thread():
        return decode_pixels(file, max_edges, keep_transparency)
    return large_decode_executor.submit(decode_pixels, file, max_edges, keep_transparency).result()
