"""Create the initial schema"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import postgresql

revision = "0001"
down_revision = None


def upgrade() -> None:
    op.create_table(
        "email_codes",
        sa.Column("email_digest", sa.Text(), nullable=False),
        sa.Column(
            "purpose",
            sa.Enum("sign_in", "delete_account", name="codepurpose", native_enum=False, length=32),
            nullable=False,
        ),
        sa.Column("code_hash", sa.Text(), nullable=False),
        sa.Column(
            "ui_language",
            sa.Enum("fr", "en", name="uilanguage", native_enum=False, length=32),
            nullable=False,
        ),
        sa.Column("attempt_count", sa.Integer(), nullable=False),
        sa.Column("expires_at", sa.DateTime(timezone=True), nullable=False),
        sa.PrimaryKeyConstraint("email_digest", "purpose", name=op.f("pk_email_codes")),
    )
    op.create_table(
        "users",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("email", sa.Text(), nullable=False),
        sa.Column(
            "ui_language",
            sa.Enum("fr", "en", name="uilanguage", native_enum=False, length=32),
            nullable=False,
        ),
        sa.Column("free_remaining", sa.Integer(), nullable=False),
        sa.Column("consented_provider", sa.Text(), nullable=True),
        sa.Column("sync_version", sa.BigInteger(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("deleted_at", sa.DateTime(timezone=True), nullable=True),
        sa.CheckConstraint("free_remaining >= 0", name=op.f("ck_users_free_remaining")),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_users")),
    )
    op.create_index(
        op.f("ix_users_email"),
        "users",
        ["email"],
        unique=True,
        postgresql_where=sa.text("deleted_at IS NULL"),
    )
    op.create_table(
        "auth_sessions",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("user_id", sa.Uuid(), nullable=False),
        sa.Column("last_used_at", sa.DateTime(timezone=True), nullable=False),
        sa.ForeignKeyConstraint(
            ["user_id"], ["users.id"], name=op.f("fk_auth_sessions_user_id"), ondelete="CASCADE"
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_auth_sessions")),
    )
    op.create_index(op.f("ix_auth_sessions_user_id"), "auth_sessions", ["user_id"], unique=False)
    op.create_table(
        "passkeys",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("user_id", sa.Uuid(), nullable=False),
        sa.Column("credential_id", sa.LargeBinary(), nullable=False),
        sa.Column("public_key", sa.LargeBinary(), nullable=False),
        sa.Column("sign_count", sa.BigInteger(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("last_used_at", sa.DateTime(timezone=True), nullable=True),
        sa.ForeignKeyConstraint(
            ["user_id"], ["users.id"], name=op.f("fk_passkeys_user_id"), ondelete="CASCADE"
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_passkeys")),
        sa.UniqueConstraint("credential_id", name=op.f("uq_passkeys_credential_id")),
    )
    op.create_index(op.f("ix_passkeys_user_id"), "passkeys", ["user_id"], unique=False)
    op.create_table(
        "purchases",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("user_id", sa.Uuid(), nullable=True),
        sa.Column(
            "store",
            sa.Enum("apple", "google", name="store", native_enum=False, length=32),
            nullable=False,
        ),
        sa.Column("transaction_id", sa.Text(), nullable=True),
        sa.Column("environment", sa.Text(), nullable=True),
        sa.Column("amount_cents", sa.Integer(), nullable=True),
        sa.Column("currency", sa.Text(), nullable=True),
        sa.Column(
            "status",
            sa.Enum(
                "pending",
                "paid",
                "failed",
                "refunded",
                name="purchasestatus",
                native_enum=False,
                length=32,
            ),
            nullable=False,
        ),
        sa.Column("effective_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("needs_acknowledgement", sa.Boolean(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.ForeignKeyConstraint(
            ["user_id"], ["users.id"], name=op.f("fk_purchases_user_id"), ondelete="SET NULL"
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_purchases")),
        sa.UniqueConstraint(
            "store", "transaction_id", name=op.f("uq_purchases_store_transaction_id")
        ),
    )
    op.create_index(op.f("ix_purchases_user_id"), "purchases", ["user_id"], unique=False)
    op.create_table(
        "source_assets",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("user_id", sa.Uuid(), nullable=False),
        sa.Column(
            "kind",
            sa.Enum(
                "pdf", "docx", "txt", "md", "image", name="filekind", native_enum=False, length=32
            ),
            nullable=False,
        ),
        sa.Column("storage_key", sa.Text(), nullable=False),
        sa.Column("byte_count", sa.Integer(), nullable=False),
        sa.Column("mime", sa.Text(), nullable=False),
        sa.Column("file_name", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.ForeignKeyConstraint(
            ["user_id"], ["users.id"], name=op.f("fk_source_assets_user_id"), ondelete="CASCADE"
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_source_assets")),
        sa.UniqueConstraint("storage_key", name=op.f("uq_source_assets_storage_key")),
    )
    op.create_index(op.f("ix_source_assets_user_id"), "source_assets", ["user_id"], unique=False)
    op.create_table(
        "summary_tombstones",
        sa.Column("user_id", sa.Uuid(), nullable=False),
        sa.Column("sync_version", sa.BigInteger(), nullable=False),
        sa.Column("summary_id", sa.Uuid(), nullable=False),
        sa.ForeignKeyConstraint(
            ["user_id"],
            ["users.id"],
            name=op.f("fk_summary_tombstones_user_id"),
            ondelete="CASCADE",
        ),
        sa.PrimaryKeyConstraint("user_id", "sync_version", name=op.f("pk_summary_tombstones")),
    )
    op.create_table(
        "summaries",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("user_id", sa.Uuid(), nullable=False),
        sa.Column("idempotency_key", sa.Text(), nullable=True),
        sa.Column("sync_version", sa.BigInteger(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("title", sa.Text(), nullable=False),
        sa.Column("author", sa.Text(), nullable=True),
        sa.Column("site_name", sa.Text(), nullable=True),
        sa.Column(
            "source_type",
            sa.Enum(
                "text", "url", "file", "cover", name="sourcetype", native_enum=False, length=32
            ),
            nullable=False,
        ),
        sa.Column(
            "source_kind",
            sa.Enum(
                "text",
                "file",
                "cover",
                "book",
                "encyclopedia",
                "article",
                "shared_document",
                name="sourcekind",
                native_enum=False,
                length=32,
            ),
            nullable=False,
        ),
        sa.Column("source_url", sa.Text(), nullable=True),
        sa.Column("asset_id", sa.Uuid(), nullable=True),
        sa.Column("file_name", sa.Text(), nullable=True),
        sa.Column("book_title", sa.Text(), nullable=True),
        sa.Column("input_chars", sa.Integer(), nullable=False),
        sa.Column("detected_language", sa.Text(), nullable=True),
        sa.Column(
            "mode",
            sa.Enum(
                "overall", "chapters", "bookscan", name="summarymode", native_enum=False, length=32
            ),
            nullable=False,
        ),
        sa.Column(
            "length",
            sa.Enum("short", "medium", "long", name="summarylength", native_enum=False, length=32),
            nullable=False,
        ),
        sa.Column(
            "format",
            sa.Enum(
                "paragraph",
                "keypoints",
                "philosophy",
                name="summaryformat",
                native_enum=False,
                length=32,
            ),
            nullable=False,
        ),
        sa.Column(
            "language",
            sa.Enum(
                "auto",
                "fr",
                "en",
                "es",
                "de",
                "it",
                "pt",
                name="outputlanguage",
                native_enum=False,
                length=32,
            ),
            nullable=False,
        ),
        sa.Column(
            "model",
            sa.Enum(
                "literary", "analytical", "fast", name="summarymodel", native_enum=False, length=32
            ),
            nullable=False,
        ),
        sa.Column("model_name", sa.Text(), nullable=True),
        sa.Column(
            "status",
            sa.Enum(
                "queued",
                "running",
                "done",
                "failed",
                "cancelled",
                name="summarystatus",
                native_enum=False,
                length=32,
            ),
            nullable=False,
        ),
        sa.Column("attempt", sa.Integer(), nullable=False),
        sa.Column("deadline_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("heartbeat_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("finished_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column(
            "error_code",
            sa.Enum(
                "url_unreadable",
                "source_too_long",
                "file_unreadable",
                "file_encrypted",
                "file_no_text",
                "cover_unrecognized",
                "translation_unavailable",
                "provider_unavailable",
                "provider_refused",
                "timeout",
                "internal_error",
                name="joberrorcode",
                native_enum=False,
                length=32,
            ),
            nullable=True,
        ),
        sa.Column(
            "error_reason",
            sa.Enum(
                "login_required",
                "private_document",
                "subscription_required",
                "not_found",
                "blocked",
                "too_short",
                "unreachable",
                "disambiguation",
                "edition_list",
                "unsupported",
                "too_large",
                "damaged",
                "type_mismatch",
                "empty",
                "scanned",
                "unknown_book",
                name="joberrorreason",
                native_enum=False,
                length=32,
            ),
            nullable=True,
        ),
        sa.Column("charged_free", sa.Boolean(), nullable=False),
        sa.Column("body", sa.Text(), nullable=True),
        sa.Column("quotes", postgresql.JSONB(astext_type=sa.Text()), nullable=False),
        sa.Column("chapter_count", sa.Integer(), nullable=False),
        sa.Column("finished_chapter_count", sa.Integer(), nullable=False),
        sa.Column("public_slug", sa.Text(), nullable=True),
        sa.ForeignKeyConstraint(
            ["asset_id"],
            ["source_assets.id"],
            name=op.f("fk_summaries_asset_id"),
            ondelete="SET NULL",
        ),
        sa.ForeignKeyConstraint(
            ["user_id"], ["users.id"], name=op.f("fk_summaries_user_id"), ondelete="CASCADE"
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_summaries")),
        sa.UniqueConstraint("asset_id", name=op.f("uq_summaries_asset_id")),
        sa.UniqueConstraint("public_slug", name=op.f("uq_summaries_public_slug")),
        sa.UniqueConstraint(
            "user_id", "idempotency_key", name=op.f("uq_summaries_user_id_idempotency_key")
        ),
    )
    op.create_index(
        "ix_summaries_active",
        "summaries",
        ["user_id"],
        unique=False,
        postgresql_where=sa.text("status IN ('queued', 'running')"),
    )
    op.create_index(
        op.f("ix_summaries_user_id_sync_version"),
        "summaries",
        ["user_id", "sync_version"],
        unique=False,
    )
    op.create_table(
        "chapters",
        sa.Column("summary_id", sa.Uuid(), nullable=False),
        sa.Column("index", sa.Integer(), nullable=False),
        sa.Column("title", sa.Text(), nullable=False),
        sa.Column("start_offset", sa.Integer(), nullable=False),
        sa.Column("end_offset", sa.Integer(), nullable=False),
        sa.Column("covers_remainder", sa.Boolean(), nullable=False),
        sa.Column(
            "status",
            sa.Enum(
                "pending",
                "streaming",
                "done",
                "failed",
                name="chapterstatus",
                native_enum=False,
                length=32,
            ),
            nullable=False,
        ),
        sa.Column("body", sa.Text(), nullable=False),
        sa.Column("quotes", postgresql.JSONB(astext_type=sa.Text()), nullable=False),
        sa.ForeignKeyConstraint(
            ["summary_id"],
            ["summaries.id"],
            name=op.f("fk_chapters_summary_id"),
            ondelete="CASCADE",
        ),
        sa.PrimaryKeyConstraint("summary_id", "index", name=op.f("pk_chapters")),
    )
    op.create_table(
        "summary_sources",
        sa.Column("summary_id", sa.Uuid(), nullable=False),
        sa.Column("text", sa.Text(), nullable=False),
        sa.Column("headings", postgresql.JSONB(astext_type=sa.Text()), nullable=False),
        sa.ForeignKeyConstraint(
            ["summary_id"],
            ["summaries.id"],
            name=op.f("fk_summary_sources_summary_id"),
            ondelete="CASCADE",
        ),
        sa.PrimaryKeyConstraint("summary_id", name=op.f("pk_summary_sources")),
    )


def downgrade() -> None:
    op.drop_table("summary_sources")
    op.drop_table("chapters")
    op.drop_index(op.f("ix_summaries_user_id_sync_version"), table_name="summaries")
    op.drop_index(
        "ix_summaries_active",
        table_name="summaries",
        postgresql_where=sa.text("status IN ('queued', 'running')"),
    )
    op.drop_table("summaries")
    op.drop_table("summary_tombstones")
    op.drop_index(op.f("ix_source_assets_user_id"), table_name="source_assets")
    op.drop_table("source_assets")
    op.drop_index(op.f("ix_purchases_user_id"), table_name="purchases")
    op.drop_table("purchases")
    op.drop_index(op.f("ix_passkeys_user_id"), table_name="passkeys")
    op.drop_table("passkeys")
    op.drop_index(op.f("ix_auth_sessions_user_id"), table_name="auth_sessions")
    op.drop_table("auth_sessions")
    op.drop_index(
        op.f("ix_users_email"), table_name="users", postgresql_where=sa.text("deleted_at IS NULL")
    )
    op.drop_table("users")
    op.drop_table("email_codes")
