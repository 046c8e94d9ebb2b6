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
    op.create_index("ix_groups_parent_id", "groups", ["parent_id"])
    op.create_index("ix_groups_sort_key_id_status", "groups", ["sort_key", "id", "status"])
    op.create_index("ix_groups_updated_at_id_status", "groups", ["updated_at", "id", "status"])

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
    op.create_index(
        "ix_history_entries_record_id_version", "history_entries", ["record_id", "version"]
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
    op.create_index(
        "ix_manufacturers_sort_key_id_status", "manufacturers", ["sort_key", "id", "status"]
    )
    op.create_index(
        "ix_manufacturers_updated_at_id_status", "manufacturers", ["updated_at", "id", "status"]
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
    op.create_index(
        "ix_news_items_status_published_at_id", "news_items", ["status", "published_at", "id"]
    )
    op.create_index("ix_news_items_sort_key_id_status", "news_items", ["sort_key", "id", "status"])
    op.create_index(
        "ix_news_items_updated_at_id_status", "news_items", ["updated_at", "id", "status"]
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
    op.create_index("ix_revisions_record_id_sequence", "revisions", ["record_id", "sequence"])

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
    op.create_index("ix_substances_parent_id", "substances", ["parent_id"])
    op.create_index("ix_substances_sort_key_id_status", "substances", ["sort_key", "id", "status"])
    op.create_index(
        "ix_substances_updated_at_id_status", "substances", ["updated_at", "id", "status"]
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
    op.create_index(
        "ix_drugs_id_status_sort_key", "drugs", ["id", "status", "sort_key"], unique=True
    )
    op.create_index(
        "ix_drugs_manufacturer_id_status_sort_key_id",
        "drugs",
        ["manufacturer_id", "status", "sort_key", "id"],
    )
    op.create_index(
        "ix_drugs_letter_status_sort_key_id", "drugs", ["letter", "status", "sort_key", "id"]
    )
    op.create_index("ix_drugs_sort_key_id_status", "drugs", ["sort_key", "id", "status"])
    op.create_index("ix_drugs_updated_at_id_status", "drugs", ["updated_at", "id", "status"])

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
    op.create_index(
        "ix_interaction_pairs_sort_key_id_status", "interaction_pairs", ["sort_key", "id", "status"]
    )
    op.create_index(
        "ix_interaction_pairs_updated_at_id_status",
        "interaction_pairs",
        ["updated_at", "id", "status"],
    )
    op.create_index("ix_interaction_pairs_substance_b_id", "interaction_pairs", ["substance_b_id"])

    op.create_table(
        "drug_groups",
        sa.Column("drug_id", sa.String(), nullable=False),
        sa.Column("group_id", sa.String(), nullable=False),
        sa.Column("position", sa.Integer(), nullable=False),
        sa.ForeignKeyConstraint(["drug_id"], ["drugs.id"], name=op.f("fk_drug_groups_drug_id")),
        sa.ForeignKeyConstraint(["group_id"], ["groups.id"], name=op.f("fk_drug_groups_group_id")),
        sa.PrimaryKeyConstraint("drug_id", "group_id", name=op.f("pk_drug_groups")),
    )
    op.create_index("ix_drug_groups_group_id", "drug_groups", ["group_id"])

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
    op.create_index("ix_drug_substances_substance_id", "drug_substances", ["substance_id"])
    op.execute(
        "CREATE VIRTUAL TABLE search_index USING fts5"
        "(names, substances, indications, tokenize='unicode61', prefix='2 3')"
    )
