"""A minimal writer of Excel 97 workbooks: BIFF8 records in a compound file ([MS-XLS], [MS-CFB])."""

import struct

SECTOR_SIZE = 512
# A shorter stream would have to be stored in the compound file's mini stream.
MINIMUM_STREAM_SIZE = 4096
END_OF_CHAIN, FAT_SECTOR, FREE_SECTOR = -2, -3, -1
BOF, EOF, XF, BOUNDSHEET, LABEL, NUMBER = 0x809, 0x0A, 0xE0, 0x85, 0x204, 0x203


def build_xls(rows):
    """Return a workbook of one sheet, whose cells are None, text or numbers."""
    cells = b"".join(
        _pack_cell(row_index, column_index, value)
        for row_index, row in enumerate(rows)
        for column_index, value in enumerate(row)
        if value is not None
    )
    sheet = _pack_bof(0x10) + cells + _pack_record(EOF)
    sheet_offset = len(_pack_globals(0))
    return _pack_compound_file(_pack_globals(sheet_offset) + sheet)


def _pack_record(record_type, data=b""):
    return struct.pack("<HH", record_type, len(data)) + data


def _pack_bof(stream_type):
    return _pack_record(BOF, struct.pack("<HHHHII", 0x600, stream_type, 0, 1997, 0, 0))


def _pack_globals(sheet_offset):
    sheet_entry = struct.pack("<IHBB", sheet_offset, 0, 6, 0) + b"Sheet1"
    return b"".join(
        [
            _pack_bof(5),
            _pack_record(XF, bytes(20)),
            _pack_record(BOUNDSHEET, sheet_entry),
            _pack_record(EOF),
        ]
    )


def _pack_cell(row_index, column_index, value):
    position = struct.pack("<HHH", row_index, column_index, 0)
    if isinstance(value, str):
        text = struct.pack("<HB", len(value), 1) + value.encode("utf-16-le")
        return _pack_record(LABEL, position + text)
    return _pack_record(NUMBER, position + struct.pack("<d", value))


def _pack_compound_file(stream):
    """Lay out the allocation table in sector 0, the directory in 1 and `stream` from 2."""
    sector_count = -(-max(len(stream), MINIMUM_STREAM_SIZE) // SECTOR_SIZE)
    stream = stream.ljust(sector_count * SECTOR_SIZE, b"\0")
    header = bytes.fromhex("d0cf11e0a1b11ae1") + struct.pack(
        "<16x5H6x10i",
        *(0x3E, 3, 0xFFFE, 9, 6),
        *(0, 1, 1, 0, MINIMUM_STREAM_SIZE, END_OF_CHAIN, 0, END_OF_CHAIN, 0, 0),
    )
    chain = [FAT_SECTOR, END_OF_CHAIN, *range(3, sector_count + 2), END_OF_CHAIN]
    allocation_table = struct.pack(f"<{len(chain)}i", *chain)
    directory = _pack_entry("Root Entry", 5, 1, END_OF_CHAIN, 0) + _pack_entry(
        "Workbook", 2, FREE_SECTOR, 2, len(stream)
    )
    return (
        header.ljust(SECTOR_SIZE, b"\xff")
        + allocation_table.ljust(SECTOR_SIZE, b"\xff")
        + directory.ljust(SECTOR_SIZE, b"\0")
        + stream
    )


def _pack_entry(name, entry_type, child_id, first_sector, size):
    encoded_name = f"{name}\0".encode("utf-16-le")
    return struct.pack(
        "<64sHBB3i36xiQ",
        *(encoded_name, len(encoded_name), entry_type, 1),
        *(FREE_SECTOR, FREE_SECTOR, child_id, first_sector, size),
    )
