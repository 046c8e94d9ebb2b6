from sqlalchemy.orm import Mapped

from gynecopeia.publishing.models import Record, build_record_indexes


class Manufacturer(Record):
    __tablename__ = "manufacturers"
    __table_args__ = build_record_indexes()
    record_type = "manufacturers"

    name: Mapped[str]
    country: Mapped[str]
