import gc
import tracemalloc
from concurrent.futures import ThreadPoolExecutor
from io import BytesIO
from threading import current_thread

import pytest
from PIL import Image

from media_processing import decoding
from media_processing.images import encode_jpeg
from media_processing.nclx import HLG_TRANSFER, convert_nclx_to_srgb
from media_processing.tests.samples import create_photo

HLG_PROFILE = {"color_primaries": 9, "transfer_characteristics": HLG_TRANSFER}


def count_loaded_images(size):
    images = [value for value in gc.get_objects() if issubclass(type(value), Image.Image)]
    # An opened file has tiles until its pixels are loaded.
    return sum(image.size == size and not getattr(image, "tile", None) for image in images)


def test_decoder_buffer_is_freed_before_color_conversion(monkeypatch):
    size = (331, 217)
    file = BytesIO(encode_jpeg(Image.new("RGB", size)))
    image_counts = []

    def record_image_count(image, _source_info):
        image_counts.append(count_loaded_images(size))
        return image

    monkeypatch.setattr(decoding, "convert_to_srgb", record_image_count)

    decoding.decode_image(file, size)

    assert image_counts == [1]


def test_request_thread_decodes_a_large_image_in_the_shared_executor(monkeypatch):
    size = (1920, 1080)
    file = BytesIO(encode_jpeg(Image.new("RGB", size)))
    monkeypatch.setattr(decoding, "decode_pixels", lambda *_arguments: current_thread().name)

    with ThreadPoolExecutor(thread_name_prefix="request") as executor:
        thread_name = executor.submit(decoding.decode_image, file, size).result()

    assert thread_name.startswith("decode")


def test_nclx_conversion_allocates_no_array_of_the_whole_image():
    image = Image.new("RGB", (500, 2000))

    tracemalloc.start()
    convert_nclx_to_srgb(image, HLG_PROFILE)
    _, peak_bytes = tracemalloc.get_traced_memory()
    tracemalloc.stop()

    assert peak_bytes < 3 * image.width * image.height


def test_nclx_conversion_covers_every_row():
    expected_color = convert_nclx_to_srgb(Image.new("RGB", (1, 1), "teal"), HLG_PROFILE).getpixel((0, 0))

    assert convert_nclx_to_srgb(Image.new("RGB", (2, 75), "teal"), HLG_PROFILE).getcolors() == [(150, expected_color)]


@pytest.mark.parametrize(
    ("image_format", "is_slow_to_decode"), [("JPEG", False), ("PNG", False), ("HEIF", True), ("AVIF", True)]
)
def test_heic_and_avif_are_slow_to_decode_at_a_lower_pixel_count(monkeypatch, image_format, is_slow_to_decode):
    monkeypatch.setattr(decoding, "MAX_FAST_DECODE_PIXELS", 96 * 64)

    info = decoding.inspect_image(BytesIO(create_photo((96, 64), image_format=image_format)))

    assert info.is_slow_to_decode == is_slow_to_decode
