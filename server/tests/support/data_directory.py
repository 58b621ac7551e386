def list_files_containing(directory, *values):
    """Return the name of each file under directory whose bytes hold any of values, in any case."""
    return [
        path.name
        for path in directory.rglob("*")
        if path.is_file()
        and any(value.encode().lower() in path.read_bytes().lower() for value in values)
    ]
