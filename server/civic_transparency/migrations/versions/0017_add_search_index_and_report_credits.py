"""Add the search index, and a report's byline, licence and original date"""

import sqlalchemy as sa
from alembic import op

revision = "0017"
down_revision = "0016"

ADD_TERMS = "INSERT INTO search_index (rowid, terms) VALUES (new.id, new.terms);"
REMOVE_TERMS = (
    "INSERT INTO search_index (search_index, rowid, terms) VALUES ('delete', old.id, old.terms);"
)
# The application tokenizes, so that both databases find the same words in every script. FTS5's
# ascii tokenizer treats each non-ASCII character as part of a word.
INDEX_STATEMENTS = {
    "sqlite": [
        "CREATE VIRTUAL TABLE search_index USING fts5"
        "(terms, content=search_entries, content_rowid=id, tokenize=ascii, columnsize=0)",
        f"CREATE TRIGGER search_index_insert AFTER INSERT ON search_entries BEGIN {ADD_TERMS} END",
        "CREATE TRIGGER search_index_delete AFTER DELETE ON search_entries "
        f"BEGIN {REMOVE_TERMS} END",
        "CREATE TRIGGER search_index_update AFTER UPDATE ON search_entries "
        f"BEGIN {REMOVE_TERMS} {ADD_TERMS} END",
    ],
    "postgresql": [
        # The planner keeps the COST of a PL/pgSQL function, but would inline an SQL function.
        "CREATE FUNCTION search_index_vector(terms text) RETURNS tsvector "
        "LANGUAGE plpgsql IMMUTABLE COST 200 AS $$ BEGIN RETURN array_to_tsvector("
        "array_remove(string_to_array(replace(terms, chr(10), ' '), ' '), '')); END $$",
        "CREATE INDEX search_index ON search_entries USING gin (search_index_vector(terms)) "
        "WITH (fastupdate = off)",
    ],
}


def upgrade() -> None:
    dialect_name = op.get_bind().dialect.name
    for table_name in ("reports", "report_versions"):
        add_credit_columns(table_name, is_sqlite=dialect_name == "sqlite")
    op.create_table(
        "search_entries",
        sa.Column("id", sa.Integer(), nullable=False),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.Column("owner_table", sa.Text(), nullable=False),
        sa.Column("owner_id", sa.Integer(), nullable=False),
        sa.Column("kind", sa.Text(), nullable=False),
        sa.Column("chapter_id", sa.Integer()),
        sa.Column("file_id", sa.Integer()),
        sa.Column("page_number", sa.Integer()),
        sa.Column("terms", sa.Text(), nullable=False),
        sa.Column("text", sa.Text(), nullable=False),
        build_foreign_key("chapter_id", "chapters.id"),
        build_foreign_key("file_id", "stored_files.id"),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_search_entries")),
        sqlite_autoincrement=True,
    )
    for column_names in (["chapter_id"], ["file_id"], ["owner_table", "owner_id"]):
        index_name = f"ix_search_entries_{'_'.join(column_names)}"
        op.create_index(index_name, "search_entries", column_names)
    for statement in INDEX_STATEMENTS[dialect_name]:
        op.execute(statement)


def add_credit_columns(table_name: str, *, is_sqlite: bool) -> None:
    """On SQLite, body stays the last column, so that lists do not read its overflow pages."""
    with op.batch_alter_table(
        table_name,
        recreate="always" if is_sqlite else "never",
        table_kwargs={"sqlite_autoincrement": True},
    ) as batch:
        for column in (
            sa.Column("byline", sa.Text(), nullable=False, server_default=""),
            sa.Column("license", sa.Text(), nullable=False, server_default=""),
            sa.Column("original_date", sa.Date()),
        ):
            batch.add_column(column, insert_before="body" if is_sqlite else None)


def build_foreign_key(column_name: str, target: str) -> sa.ForeignKeyConstraint:
    name = op.f(f"fk_search_entries_{column_name}")
    return sa.ForeignKeyConstraint([column_name], [target], name=name, ondelete="CASCADE")
