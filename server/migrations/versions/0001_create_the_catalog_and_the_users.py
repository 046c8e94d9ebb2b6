"""Create the catalog and the users"""

import sqlalchemy as sa
from alembic import op

revision = "0001"
down_revision = None


def upgrade() -> None:
    op.create_table(
        "groups",
        sa.Column("id", sa.String(), nullable=False),
        sa.Column("status", sa.String(), nullable=False),
        sa.Column("version", sa.Integer(), nullable=False),
        sa.Column("sort_key", sa.String(), nullable=False),
        sa.Column("updated_at", sa.DateTime(), nullable=False),
        sa.Column("updated_by", sa.String(), nullable=True),
        sa.Column("name", sa.String(), nullable=False),
        sa.Column("parent_id", sa.String(), nullable=True),
        sa.ForeignKeyConstraint(["parent_id"], ["groups.id"], name=op.f("fk_groups_parent_id")),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_groups")),
    )
    with op.batch_alter_table("groups", schema=None) as batch_op:
        batch_op.create_index(batch_op.f("ix_groups_parent_id"), ["parent_id"], unique=False)
        batch_op.create_index(
            batch_op.f("ix_groups_sort_key_id_status"), ["sort_key", "id", "status"], unique=False
        )
        batch_op.create_index(
            batch_op.f("ix_groups_updated_at_id_status"),
            ["updated_at", "id", "status"],
            unique=False,
        )

    op.create_table(
        "history_entries",
        sa.Column("id", sa.Integer(), nullable=False),
        sa.Column("record_type", sa.String(), nullable=False),
        sa.Column("record_id", sa.String(), nullable=False),
        sa.Column("version", sa.Integer(), nullable=False),
        sa.Column("action", sa.String(), nullable=False),
        sa.Column("changed_fields", sa.JSON(), nullable=False),
        sa.Column("editor_email", sa.String(), nullable=True),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_history_entries")),
    )
    with op.batch_alter_table("history_entries", schema=None) as batch_op:
        batch_op.create_index(
            batch_op.f("ix_history_entries_record_id_version"),
            ["record_id", "version"],
            unique=False,
        )

    op.create_table(
        "manufacturers",
        sa.Column("id", sa.String(), nullable=False),
        sa.Column("status", sa.String(), nullable=False),
        sa.Column("version", sa.Integer(), nullable=False),
        sa.Column("sort_key", sa.String(), nullable=False),
        sa.Column("updated_at", sa.DateTime(), nullable=False),
        sa.Column("updated_by", sa.String(), nullable=True),
        sa.Column("name", sa.String(), nullable=False),
        sa.Column("country", sa.String(), nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_manufacturers")),
    )
    with op.batch_alter_table("manufacturers", schema=None) as batch_op:
        batch_op.create_index(
            batch_op.f("ix_manufacturers_sort_key_id_status"),
            ["sort_key", "id", "status"],
            unique=False,
        )
        batch_op.create_index(
            batch_op.f("ix_manufacturers_updated_at_id_status"),
            ["updated_at", "id", "status"],
            unique=False,
        )

    op.create_table(
        "news_items",
        sa.Column("id", sa.String(), nullable=False),
        sa.Column("status", sa.String(), nullable=False),
        sa.Column("version", sa.Integer(), nullable=False),
        sa.Column("sort_key", sa.String(), nullable=False),
        sa.Column("updated_at", sa.DateTime(), nullable=False),
        sa.Column("updated_by", sa.String(), nullable=True),
        sa.Column("title", sa.String(), nullable=False),
        sa.Column("category", sa.String(), nullable=True),
        sa.Column("published_at", sa.DateTime(), nullable=True),
        sa.Column("event_start", sa.Date(), nullable=True),
        sa.Column("event_end", sa.Date(), nullable=True),
        sa.Column("event_city", sa.String(), nullable=True),
        sa.Column("image_url", sa.String(), nullable=True),
        sa.Column("link_url", sa.String(), nullable=True),
        sa.Column("notify", sa.Boolean(), nullable=False),
        sa.Column("body", sa.String(), nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_news_items")),
    )
    with op.batch_alter_table("news_items", schema=None) as batch_op:
        batch_op.create_index(
            batch_op.f("ix_news_items_status_published_at_id"),
            ["status", "published_at", "id"],
            unique=False,
        )
        batch_op.create_index(
            batch_op.f("ix_news_items_sort_key_id_status"),
            ["sort_key", "id", "status"],
            unique=False,
        )
        batch_op.create_index(
            batch_op.f("ix_news_items_updated_at_id_status"),
            ["updated_at", "id", "status"],
            unique=False,
        )

    op.create_table(
        "revisions",
        sa.Column("sequence", sa.Integer(), nullable=False),
        sa.Column("id", sa.String(), nullable=False),
        sa.Column("record_type", sa.String(), nullable=False),
        sa.Column("record_id", sa.String(), nullable=False),
        sa.PrimaryKeyConstraint("sequence", name=op.f("pk_revisions")),
        sa.UniqueConstraint("id", name=op.f("uq_revisions_id")),
    )
    with op.batch_alter_table("revisions", schema=None) as batch_op:
        batch_op.create_index(
            batch_op.f("ix_revisions_record_id_sequence"), ["record_id", "sequence"], unique=False
        )

    op.create_table(
        "search_documents",
        sa.Column("id", sa.Integer(), nullable=False),
        sa.Column("record_type", sa.String(), nullable=False),
        sa.Column("record_id", sa.String(), nullable=False),
        sa.Column("sort_key", sa.String(), nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_search_documents")),
        sa.UniqueConstraint("record_id", name=op.f("uq_search_documents_record_id")),
    )
    op.create_table(
        "substances",
        sa.Column("id", sa.String(), nullable=False),
        sa.Column("status", sa.String(), nullable=False),
        sa.Column("version", sa.Integer(), nullable=False),
        sa.Column("sort_key", sa.String(), nullable=False),
        sa.Column("updated_at", sa.DateTime(), nullable=False),
        sa.Column("updated_by", sa.String(), nullable=True),
        sa.Column("name", sa.String(), nullable=False),
        sa.Column("latin_name", sa.String(), nullable=True),
        sa.Column("parent_id", sa.String(), nullable=True),
        sa.ForeignKeyConstraint(
            ["parent_id"], ["substances.id"], name=op.f("fk_substances_parent_id")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_substances")),
        sa.UniqueConstraint("sort_key", name=op.f("uq_substances_sort_key")),
    )
    with op.batch_alter_table("substances", schema=None) as batch_op:
        batch_op.create_index(batch_op.f("ix_substances_parent_id"), ["parent_id"], unique=False)
        batch_op.create_index(
            batch_op.f("ix_substances_sort_key_id_status"),
            ["sort_key", "id", "status"],
            unique=False,
        )
        batch_op.create_index(
            batch_op.f("ix_substances_updated_at_id_status"),
            ["updated_at", "id", "status"],
            unique=False,
        )

    op.create_table(
        "users",
        sa.Column("id", sa.String(), nullable=False),
        sa.Column("email", sa.String(), nullable=False),
        sa.Column("password_hash", sa.String(), nullable=False),
        sa.Column("token_generation", sa.String(), nullable=False),
        sa.Column("role", sa.String(), nullable=False),
        sa.Column("specialty", sa.String(), nullable=True),
        sa.Column("news_alerts", sa.Boolean(), nullable=False),
        sa.Column("language", sa.String(), nullable=False),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_users")),
        sa.UniqueConstraint("email", name=op.f("uq_users_email")),
    )
    op.create_table(
        "drugs",
        sa.Column("id", sa.String(), nullable=False),
        sa.Column("status", sa.String(), nullable=False),
        sa.Column("version", sa.Integer(), nullable=False),
        sa.Column("sort_key", sa.String(), nullable=False),
        sa.Column("updated_at", sa.DateTime(), nullable=False),
        sa.Column("updated_by", sa.String(), nullable=True),
        sa.Column("trade_name", sa.String(), nullable=False),
        sa.Column("latin_name", sa.String(), nullable=True),
        sa.Column("letter", sa.String(), nullable=False),
        sa.Column("manufacturer_id", sa.String(), nullable=True),
        sa.Column("forms", sa.JSON(), nullable=False),
        sa.Column("prescription_only", sa.Boolean(), nullable=False),
        sa.Column("pregnancy_risk", sa.String(), nullable=True),
        sa.Column("lactation_risk", sa.String(), nullable=True),
        sa.Column("reviewed_at", sa.Date(), nullable=True),
        sa.Column("indication_codes", sa.JSON(), nullable=False),
        sa.Column("indications", sa.String(), nullable=False),
        sa.Column("composition", sa.String(), nullable=False),
        sa.Column("pharmacological_action", sa.String(), nullable=False),
        sa.Column("pharmacokinetics", sa.String(), nullable=False),
        sa.Column("dosing", sa.String(), nullable=False),
        sa.Column("side_effects", sa.String(), nullable=False),
        sa.Column("contraindications", sa.String(), nullable=False),
        sa.Column("pregnancy_lactation", sa.String(), nullable=False),
        sa.Column("special_instructions", sa.String(), nullable=False),
        sa.Column("overdose", sa.String(), nullable=False),
        sa.Column("storage", sa.String(), nullable=False),
        sa.ForeignKeyConstraint(
            ["manufacturer_id"], ["manufacturers.id"], name=op.f("fk_drugs_manufacturer_id")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_drugs")),
    )
    with op.batch_alter_table("drugs", schema=None) as batch_op:
        batch_op.create_index(
            batch_op.f("ix_drugs_manufacturer_id_status_sort_key_id"),
            ["manufacturer_id", "status", "sort_key", "id"],
            unique=False,
        )
        batch_op.create_index(
            batch_op.f("ix_drugs_letter_status_sort_key_id"),
            ["letter", "status", "sort_key", "id"],
            unique=False,
        )
        batch_op.create_index(
            batch_op.f("ix_drugs_sort_key_id_status"), ["sort_key", "id", "status"], unique=False
        )
        batch_op.create_index(
            batch_op.f("ix_drugs_updated_at_id_status"),
            ["updated_at", "id", "status"],
            unique=False,
        )

    op.create_table(
        "interaction_pairs",
        sa.Column("id", sa.String(), nullable=False),
        sa.Column("status", sa.String(), nullable=False),
        sa.Column("version", sa.Integer(), nullable=False),
        sa.Column("sort_key", sa.String(), nullable=False),
        sa.Column("updated_at", sa.DateTime(), nullable=False),
        sa.Column("updated_by", sa.String(), nullable=True),
        sa.Column("substance_a_id", sa.String(), nullable=False),
        sa.Column("substance_b_id", sa.String(), nullable=False),
        sa.Column("severity", sa.String(), nullable=True),
        sa.Column("mechanism", sa.String(), nullable=False),
        sa.Column("recommendation", sa.String(), nullable=False),
        sa.Column("source_citation", sa.String(), nullable=True),
        sa.CheckConstraint(
            "substance_a_id < substance_b_id", name=op.f("ck_interaction_pairs_substance_order")
        ),
        sa.ForeignKeyConstraint(
            ["substance_a_id"], ["substances.id"], name=op.f("fk_interaction_pairs_substance_a_id")
        ),
        sa.ForeignKeyConstraint(
            ["substance_b_id"], ["substances.id"], name=op.f("fk_interaction_pairs_substance_b_id")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_interaction_pairs")),
        sa.UniqueConstraint(
            "substance_a_id",
            "substance_b_id",
            name=op.f("uq_interaction_pairs_substance_a_id_substance_b_id"),
        ),
    )
    with op.batch_alter_table("interaction_pairs", schema=None) as batch_op:
        batch_op.create_index(
            batch_op.f("ix_interaction_pairs_sort_key_id_status"),
            ["sort_key", "id", "status"],
            unique=False,
        )
        batch_op.create_index(
            batch_op.f("ix_interaction_pairs_updated_at_id_status"),
            ["updated_at", "id", "status"],
            unique=False,
        )
        batch_op.create_index(
            batch_op.f("ix_interaction_pairs_substance_b_id"), ["substance_b_id"], unique=False
        )

    op.create_table(
        "drug_groups",
        sa.Column("drug_id", sa.String(), nullable=False),
        sa.Column("group_id", sa.String(), nullable=False),
        sa.Column("position", sa.Integer(), nullable=False),
        sa.ForeignKeyConstraint(["drug_id"], ["drugs.id"], name=op.f("fk_drug_groups_drug_id")),
        sa.ForeignKeyConstraint(["group_id"], ["groups.id"], name=op.f("fk_drug_groups_group_id")),
        sa.PrimaryKeyConstraint("drug_id", "group_id", name=op.f("pk_drug_groups")),
    )
    with op.batch_alter_table("drug_groups", schema=None) as batch_op:
        batch_op.create_index(batch_op.f("ix_drug_groups_group_id"), ["group_id"], unique=False)

    op.create_table(
        "drug_substances",
        sa.Column("drug_id", sa.String(), nullable=False),
        sa.Column("substance_id", sa.String(), nullable=False),
        sa.Column("position", sa.Integer(), nullable=False),
        sa.ForeignKeyConstraint(["drug_id"], ["drugs.id"], name=op.f("fk_drug_substances_drug_id")),
        sa.ForeignKeyConstraint(
            ["substance_id"], ["substances.id"], name=op.f("fk_drug_substances_substance_id")
        ),
        sa.PrimaryKeyConstraint("drug_id", "substance_id", name=op.f("pk_drug_substances")),
    )
    with op.batch_alter_table("drug_substances", schema=None) as batch_op:
        batch_op.create_index(
            batch_op.f("ix_drug_substances_substance_id"), ["substance_id"], unique=False
        )
    op.execute(
        "CREATE VIRTUAL TABLE search_index USING fts5"
        "(names, substances, indications, tokenize='unicode61', prefix='2 3')"
    )
