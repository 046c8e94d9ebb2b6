from sqlalchemy import String, column, table
from sqlalchemy.orm import Mapped, mapped_column

from gynecopeia.database import Base
from gynecopeia.publishing.models import RecordType

# An FTS5 virtual table, created by a migration and maintained in search/index.py.
search_index = table(
    "search_index",
    column("rowid"),
    column("search_index"),
    column("names"),
    column("substances"),
    column("indications"),
)


class SearchDocument(Base):
    """Maps a rowid of search_index to a published record."""

    __tablename__ = "search_documents"

    id: Mapped[int] = mapped_column(primary_key=True)
    record_type: Mapped[RecordType] = mapped_column(String)
    record_id: Mapped[str] = mapped_column(unique=True)
    sort_key: Mapped[str]
