import subprocess
import zlib
from datetime import UTC, datetime
from io import BytesIO
from unittest.mock import patch
from zipfile import ZipFile

import pytest
from hypothesis import given
from hypothesis import strategies as st

from downloads import checksums, zip_format
from downloads.zip_archive import ENTRY_BATCH_SIZE, ArchivePlan, ZipArchive, plan_entries
from downloads.zip_entries import FileEntry, build_memory_entry

MODIFIED_AT = datetime(2026, 6, 12, 18, 30, 4, tzinfo=UTC)

memory_entries = st.lists(
    st.builds(
        build_memory_entry,
        name=st.text(st.characters(categories=["L", "N", "So"]), min_size=1, max_size=48),
        modified_at=st.datetimes(),
        content=st.binary(),
    ),
    unique_by=lambda entry: entry.name,
)


def build_archive(entries):
    return ZipArchive(plan_entries(entries))


def read_range(archive, start=0, stop=None):
    return b"".join(archive.read_chunks(range(start, archive.size if stop is None else stop)))


@pytest.fixture
def create_sparse_entry(settings):
    def create_entry(name, size):
        settings.MEDIA_ROOT.mkdir(exist_ok=True)
        with (settings.MEDIA_ROOT / name).open("wb") as file:
            file.truncate(size)
        return FileEntry(name, MODIFIED_AT, size, path=name)

    return create_entry


@pytest.fixture
def numbered_entries():
    names = map(str, range(3 * ENTRY_BATCH_SIZE + 1))
    return [build_memory_entry(name=name, modified_at=MODIFIED_AT, content=name.encode()) for name in names]


@given(memory_entries)
def test_zipfile_reads_back_every_entry(entries):
    zip_file = ZipFile(BytesIO(read_range(build_archive(entries))))

    assert [(name, zip_file.read(name)) for name in zip_file.namelist()] == [
        (entry.name, entry.content) for entry in entries
    ]


@given(memory_entries, st.data())
def test_any_range_equals_that_slice_of_the_archive(entries, data):
    archive = build_archive(entries)
    start = data.draw(st.integers(0, archive.size))
    stop = data.draw(st.integers(start, archive.size))

    assert read_range(archive, start, stop) == read_range(archive)[start:stop]


@pytest.mark.parametrize("size", [zip_format.MAX_UINT32 - 1, zip_format.MAX_UINT32])
def test_local_offsets_match_the_packed_header(size):
    header = zip_format.pack_local_header(zip_format.ZipEntry("Zoë.jpg", MODIFIED_AT, size), 0)

    local_offsets, _ = zip_format.compute_header_offsets([size])

    assert local_offsets == [0, len(header) + size]


@pytest.mark.parametrize("size", [zip_format.MAX_UINT32 - 1, zip_format.MAX_UINT32])
@pytest.mark.parametrize("offset", [zip_format.MAX_UINT32 - 1, zip_format.MAX_UINT32])
def test_central_offsets_match_the_packed_header(size, offset):
    header = zip_format.pack_central_header(zip_format.ZipEntry("Zoë.jpg", MODIFIED_AT, size), 0, offset)
    previous_size = offset - zip_format.LOCAL_HEADER_FIXED_SIZE - zip_format.PADDED_NAME_SIZE

    _, central_offsets = zip_format.compute_header_offsets([previous_size, size])

    assert central_offsets[2] - central_offsets[1] == len(header)


def test_zip64_field_is_the_first_extra_field():
    entry = zip_format.ZipEntry("large.mp4", MODIFIED_AT, zip_format.MAX_UINT32)
    expected = b"large.mp4" + zip_format.pack_zip64_extra_field(entry.size, entry.size)

    assert expected in zip_format.pack_local_header(entry, 0)
    assert expected in zip_format.pack_central_header(entry, 0, 0)


def test_entry_keeps_its_timestamp():
    archive = build_archive([build_memory_entry(name="a", modified_at=MODIFIED_AT, content=b"")])

    assert ZipFile(BytesIO(read_range(archive))).getinfo("a").date_time == (2026, 6, 12, 18, 30, 4)


def test_resuming_does_not_read_the_files_of_a_saved_batch(monkeypatch, create_sparse_entry, settings):
    monkeypatch.setattr(checksums, "MAX_UNSAVED_BYTE_COUNT", 1000)
    entries = [create_sparse_entry("first", 1000), create_sparse_entry("second", 1000)]
    body = read_range(build_archive(entries))
    (settings.MEDIA_ROOT / "first").write_bytes(b"x" * 1000)

    assert read_range(build_archive(entries), 1500) == body[1500:]


def test_range_after_several_batches_equals_that_slice_of_the_archive(numbered_entries):
    body = read_range(build_archive(numbered_entries))

    assert read_range(build_archive(numbered_entries), len(body) // 3) == body[len(body) // 3 :]


def test_first_byte_needs_only_one_batch_of_entries(numbered_entries):
    remaining_entries = iter(numbered_entries)
    plan = ArchivePlan([entry.size for entry in numbered_entries], b"", remaining_entries)

    read_range(ZipArchive(plan), 0, 1)

    assert list(remaining_entries) == numbered_entries[ENTRY_BATCH_SIZE:]


def test_unzip_opens_an_archive_over_4_gb(create_sparse_entry, tmp_path, monkeypatch):
    large_size = 4_400_000_000
    # Skips a read of 4.4 GB. unzip verifies only the entry that it extracts.
    monkeypatch.setattr("downloads.checksums.compute_crc32", lambda entry: zlib.crc32(b"beyond 4 GB"))
    last_entry = build_memory_entry(name="last.txt", modified_at=MODIFIED_AT, content=b"beyond 4 GB")
    archive = build_archive([create_sparse_entry("large.mp4", large_size), last_entry])
    zip_path = tmp_path / "large.zip"
    with zip_path.open("wb") as file:
        file.write(read_range(archive, 0, 1000))
        file.seek(archive.size - 1000)
        file.write(read_range(archive, archive.size - 1000))

    assert subprocess.check_output(["unzip", "-p", zip_path, "last.txt"]) == b"beyond 4 GB"
    assert str(large_size) in subprocess.check_output(["unzip", "-l", zip_path, "large.mp4"], text=True)


def test_second_download_computes_only_the_checksums_after_the_last_saved_batch(monkeypatch, create_sparse_entry):
    monkeypatch.setattr(checksums, "MAX_UNSAVED_BYTE_COUNT", 20)
    entries = [create_sparse_entry(name, 10) for name in "abc"]
    read_range(build_archive(entries))

    with patch.object(checksums, "compute_crc32", wraps=checksums.compute_crc32) as compute_crc32:
        read_range(build_archive(entries))

    compute_crc32.assert_called_once_with(entries[2])
