"""Records of an uncompressed ZIP archive, as defined in PKWARE's APPNOTE.TXT sections 4.3 and 4.5.3.

The length of a record depends on neither its CRC-32 nor its name, so the entries' sizes determine every offset.
Streaming ZIP libraries cannot start at an offset, which a Range request needs.
"""

import struct
from collections.abc import Sequence
from dataclasses import dataclass
from datetime import datetime

import numpy as np

# A 16-bit or 32-bit field with its maximum value means that the real value is in a ZIP64 record.
MAX_UINT16 = 0xFFFF
MAX_UINT32 = 0xFFFFFFFF
LOCAL_HEADER_FIXED_SIZE = 30
CENTRAL_HEADER_FIXED_SIZE = 46
BASE_VERSION = 20
ZIP64_VERSION = 45
ZIP64_EXTRA_FIELD_ID = 1
# Indexed by the number of values in the field: the size twice, and the offset.
ZIP64_EXTRA_FIELD_SIZES = np.array([0, 12, 20, 28])
# Each header has this many bytes for the name and a padding field. downloads.file_names keeps names short enough.
PADDED_NAME_SIZE = 200
# Section 4.6.10. Office documents have this field, so every ZIP reader skips it.
PADDING_FIELD_ID = 0xA220
PADDING_FIELD_SIGNATURE = 0xA028
PADDING_FIELD_FIXED_SIZE = 8
UNIX_CREATOR_VERSION = 3 << 8 | ZIP64_VERSION
UTF8_NAME_FLAG = 1 << 11
STORED_METHOD = 0
REGULAR_FILE_ATTRIBUTES = 0o100644 << 16
# An MS-DOS date has seven bits for the year.
MIN_DOS_YEAR = 1980
MAX_DOS_YEAR = 2107


# A frozen dataclass takes several times as long to construct, and an archive has up to 50,000 entries.
@dataclass(slots=True)
class ZipEntry:
    name: str
    modified_at: datetime
    size: int


def pack_timestamp(timestamp: datetime) -> bytes:
    year = min(max(timestamp.year, MIN_DOS_YEAR), MAX_DOS_YEAR)
    dos_time = timestamp.hour << 11 | timestamp.minute << 5 | timestamp.second // 2
    dos_date = (year - MIN_DOS_YEAR) << 9 | timestamp.month << 5 | timestamp.day
    return struct.pack("<HH", dos_time, dos_date)


def pack_zip64_extra_field(*values: int) -> bytes:
    """Return the extra field for those `values` that overflow 32 bits, or no bytes if none does."""
    if max(values) < MAX_UINT32:
        return b""
    large_values = [value for value in values if value >= MAX_UINT32]
    return struct.pack(f"<HH{len(large_values)}Q", ZIP64_EXTRA_FIELD_ID, 8 * len(large_values), *large_values)


def pack_variable_fields(name: bytes, zip64_field: bytes) -> bytes:
    """Return `name`, `zip64_field` and the extra field that pads `name` to PADDED_NAME_SIZE."""
    pad_count = PADDED_NAME_SIZE - len(name) - PADDING_FIELD_FIXED_SIZE
    data = struct.pack(f"<HH{pad_count}x", PADDING_FIELD_SIGNATURE, pad_count)
    # Windows 7 Explorer reads the ZIP64 field only if it is the first extra field.
    return name + zip64_field + struct.pack("<HH", PADDING_FIELD_ID, len(data)) + data


def compute_header_offsets(entry_sizes: Sequence[int]) -> tuple[list[int], list[int]]:
    """Return the offsets of the local headers and of the central headers, each followed by the end of their section."""
    sizes = np.array(entry_sizes, np.int64)
    local_value_counts = 2 * (sizes >= MAX_UINT32)
    local_sizes = LOCAL_HEADER_FIXED_SIZE + PADDED_NAME_SIZE + ZIP64_EXTRA_FIELD_SIZES[local_value_counts]
    local_offsets = np.append(0, local_sizes + sizes).cumsum()

    central_value_counts = local_value_counts + (local_offsets[:-1] >= MAX_UINT32)
    central_sizes = CENTRAL_HEADER_FIXED_SIZE + PADDED_NAME_SIZE + ZIP64_EXTRA_FIELD_SIZES[central_value_counts]
    central_offsets = np.append(local_offsets[-1], central_sizes).cumsum()
    return local_offsets.tolist(), central_offsets.tolist()


def pack_common_fields(entry: ZipEntry, crc32: int, name: bytes, zip64_field: bytes) -> bytes:
    """Return the fields that the local header and the central directory header share."""
    size = min(entry.size, MAX_UINT32)
    return (
        struct.pack("<HHH", ZIP64_VERSION if zip64_field else BASE_VERSION, UTF8_NAME_FLAG, STORED_METHOD)
        + pack_timestamp(entry.modified_at)
        + struct.pack("<IIIHH", crc32, size, size, len(name), PADDED_NAME_SIZE - len(name) + len(zip64_field))
    )


def pack_local_header(entry: ZipEntry, crc32: int) -> bytes:
    # The CRC-32 is not deferred to a data descriptor, which Java's ZipInputStream rejects for a stored entry.
    name = entry.name.encode()
    zip64_field = pack_zip64_extra_field(entry.size, entry.size)
    return b"PK\x03\x04" + pack_common_fields(entry, crc32, name, zip64_field) + pack_variable_fields(name, zip64_field)


def pack_central_header(entry: ZipEntry, crc32: int, offset: int) -> bytes:
    name = entry.name.encode()
    zip64_field = pack_zip64_extra_field(entry.size, entry.size, offset)
    return (
        struct.pack("<4sH", b"PK\x01\x02", UNIX_CREATOR_VERSION)
        + pack_common_fields(entry, crc32, name, zip64_field)
        # The pad bytes are the comment length, the disk number and the internal attributes.
        + struct.pack("<6xII", REGULAR_FILE_ATTRIBUTES, min(offset, MAX_UINT32))
        + pack_variable_fields(name, zip64_field)
    )


def pack_end_records(entry_count: int, directory_offset: int, directory_size: int) -> bytes:
    """Return the records after the central directory. Pad bytes are disk numbers and the comment length."""
    short_count = min(entry_count, MAX_UINT16)
    short_size, short_offset = min(directory_size, MAX_UINT32), min(directory_offset, MAX_UINT32)
    end_record = struct.pack("<4s4xHHII2x", b"PK\x05\x06", short_count, short_count, short_size, short_offset)
    if short_count < MAX_UINT16 and max(short_size, short_offset) < MAX_UINT32:
        return end_record

    zip64_fields = struct.pack(
        "<HH8xQQQQ", UNIX_CREATOR_VERSION, ZIP64_VERSION, entry_count, entry_count, directory_size, directory_offset
    )
    zip64_record = struct.pack("<4sQ", b"PK\x06\x06", len(zip64_fields)) + zip64_fields
    zip64_locator = struct.pack("<4s4xQI", b"PK\x06\x07", directory_offset + directory_size, 1)
    return zip64_record + zip64_locator + end_record
