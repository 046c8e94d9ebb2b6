"""Add the substance review flag"""

import sqlalchemy as sa
from alembic import op

revision = "0003"
down_revision = "0002"


def upgrade() -> None:
    op.add_column(
        "substances",
        sa.Column("needs_editor_review", sa.Boolean(), server_default=sa.false(), nullable=False),
    )
