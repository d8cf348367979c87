import hashlib
from bisect import bisect_left
from collections.abc import Iterable, Iterator, Sequence
from dataclasses import dataclass
from itertools import islice

from core.renderers import encode_json
from downloads.checksums import ChecksumCache
from downloads.notice_tokens import get_notice_token, replace_notice_token
from downloads.zip_entries import ArchiveEntry, MissingFileEntry, replace_if_missing
from downloads.zip_format import compute_header_offsets, pack_central_header, pack_end_records, pack_local_header

# The first byte waits for one batch, and each batch takes one cache round trip for its checksums.
ENTRY_BATCH_SIZE = 50


@dataclass(frozen=True)
class ArchivePlan:
    """The response's headers need only `sizes` and `version`, so `entries` may be a generator.

    `sizes` has the size of each entry. `version` must change whenever any byte of the archive does.
    """

    sizes: Sequence[int]
    version: bytes
    entries: Iterable[ArchiveEntry]


def plan_entries(entries: Sequence[ArchiveEntry]) -> ArchivePlan:
    version = encode_json([(entry.name, entry.modified_at, entry.version) for entry in entries])
    return ArchivePlan([entry.size for entry in entries], version, entries)


def intersect_range(byte_range: range, offset: int, length: int) -> range:
    """Return the part of `byte_range` within the `length` bytes at `offset`, relative to `offset`."""
    return range(max(byte_range.start - offset, 0), min(byte_range.stop - offset, length))


class ZipArchive:
    """A ZIP file that is never stored. Any byte range of it is generated from `plan` on demand."""

    def __init__(self, plan: ArchivePlan) -> None:
        self._remaining_entries = map(replace_if_missing, plan.entries)
        self._entries: list[ArchiveEntry] = []
        self._checksums = ChecksumCache(self._entries)
        self._entry_count = len(plan.sizes)
        self._local_offsets, self._central_offsets = compute_header_offsets(plan.sizes)

        directory_start, directory_stop = self._central_offsets[0], self._central_offsets[-1]
        self._end_records = pack_end_records(self._entry_count, directory_start, directory_stop - directory_start)
        self.size = directory_stop + len(self._end_records)

        self._version_hash = hashlib.sha1(plan.version, usedforsecurity=False).hexdigest()
        notice_token = get_notice_token(self._version_hash)
        self.has_sent_notice = bool(notice_token)
        self.etag = f'"{self._version_hash}{notice_token}"'

    def read_chunks(self, byte_range: range) -> Iterator[bytes]:
        yield from self._read_entries(byte_range)
        yield from self._read_central_directory(byte_range)
        if part := intersect_range(byte_range, self._central_offsets[-1], len(self._end_records)):
            yield self._end_records[part.start : part.stop]

    def has_missing_file_before(self, offset: int) -> bool:
        """Return whether an entry that starts before `offset` is a MissingFileEntry."""
        entry_count = bisect_left(self._local_offsets, offset, hi=self._entry_count)
        return any(isinstance(self._get_entry(index), MissingFileEntry) for index in range(entry_count))

    def _get_entry(self, index: int) -> ArchiveEntry:
        if index >= len(self._entries):
            self._entries += islice(self._remaining_entries, index + ENTRY_BATCH_SIZE - len(self._entries))
        return self._entries[index]

    def _read_entries(self, byte_range: range) -> Iterator[bytes]:
        for index in range(self._entry_count):
            header_offset, stop_offset = self._local_offsets[index : index + 2]
            if not intersect_range(byte_range, header_offset, stop_offset - header_offset):
                continue
            entry = self._get_entry(index)
            if isinstance(entry, MissingFileEntry):
                replace_notice_token(self._version_hash)
            content_offset = stop_offset - entry.size
            if part := intersect_range(byte_range, header_offset, content_offset - header_offset):
                yield pack_local_header(entry, self._checksums.get_crc32(index))[part.start : part.stop]
            if part := intersect_range(byte_range, content_offset, entry.size):
                yield from entry.read_chunks(part.start, part.stop)

    def _read_central_directory(self, byte_range: range) -> Iterator[bytes]:
        for index in range(self._entry_count):
            offset, stop_offset = self._central_offsets[index : index + 2]
            if part := intersect_range(byte_range, offset, stop_offset - offset):
                entry = self._get_entry(index)
                header = pack_central_header(entry, self._checksums.get_crc32(index), self._local_offsets[index])
                yield header[part.start : part.stop]
