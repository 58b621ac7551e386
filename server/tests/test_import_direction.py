import ast
from pathlib import Path

import civic_transparency

PACKAGE_DIRECTORY = Path(civic_transparency.__file__).parent
ENTRY_POINTS = {"server", "main", "cli", "scheduler", "operations", "migrations"}
# Lowest first. Any other package is a feature, which ranks above all of these.
SHARED_LAYERS = [
    "core",
    "models",
    "access",
    "audit",
    "verification",
    "notifications",
    "files",
    "mail",
]
ALLOWED_FEATURE_IMPORTS = {
    ("chapter_applications", "chapters"),
    ("chapters", "roles"),
    ("roster_import", "members"),
    ("members", "events"),
    ("members", "community"),
    ("members", "contact"),
    ("members", "newsletter"),
    ("members", "chapter_applications"),
}


def list_package_imports():
    """Return the (importer, imported) pairs of top-level names in the package."""
    return {
        (
            path.relative_to(PACKAGE_DIRECTORY).parts[0].removesuffix(".py"),
            node.module.split(".")[1],
        )
        for path in PACKAGE_DIRECTORY.rglob("*.py")
        for node in ast.walk(ast.parse(path.read_bytes()))
        if isinstance(node, ast.ImportFrom) and node.module.startswith("civic_transparency.")
    }


def get_rank(name):
    if name in SHARED_LAYERS:
        return SHARED_LAYERS.index(name)
    return len(SHARED_LAYERS) + (name in ENTRY_POINTS)


def test_imports_run_from_higher_layers_to_lower_layers():
    violations = {
        (importer, imported)
        for importer, imported in list_package_imports() - ALLOWED_FEATURE_IMPORTS
        if importer not in {imported, *ENTRY_POINTS} and get_rank(importer) <= get_rank(imported)
    }

    assert violations == set()
