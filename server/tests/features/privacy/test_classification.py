from sqlalchemy import JSON, String

from civic_transparency.core.tables import Base


def test_every_text_or_json_column_is_classified():
    unclassified_columns = [
        str(column)
        for table in Base.metadata.sorted_tables
        for column in table.columns
        if isinstance(column.type, String | JSON) and "data_category" not in column.info
    ]

    assert unclassified_columns == [], "Pass info=NOT_PERSONAL or info=mark_personal(category)."
