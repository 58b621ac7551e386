import ast
from pathlib import Path

import civic_transparency

PACKAGE_DIRECTORY = Path(civic_transparency.__file__).parent
ENTRY_POINTS = {"server", "main", "cli", "scheduler", "operations", "migrations"}
# Lowest first. A module imports from its own layer or a lower one.
LAYERS = ["core", "models", "services", "features", "privacy", "entry_point"]
# (importer, imported) -> reason. Any other import between two features is a violation.
ALLOWED_FEATURE_IMPORTS = {
    ("events", "members"): "An RSVP without an email is matched by the roster's rules for names.",
    ("chapters", "members"): "A chapter gets the initial member roles, and matches member names.",
    ("analytics", "chapters"): "Chapter health is searched as Chapter Management is.",
    ("analytics", "messaging"): "The platform overview shows the state of the mail queue.",
    ("rti", "reports"): "A request starts a report, and is withdrawn and erased as one is.",
    ("site", "chapters"): "A chapter's page embeds its public response.",
    ("site", "events"): "An event's page embeds its public response.",
    ("site", "reports"): "A report's page embeds its public response.",
    ("site", "rti"): "A request's page embeds its public response.",
}


def list_imports():
    """Return (importer, imported) pairs, each a tuple of module path parts within the package."""
    return {
        (
            path.relative_to(PACKAGE_DIRECTORY).with_suffix("").parts,
            (*node.module.split(".")[1:], alias.name),
        )
        for path in PACKAGE_DIRECTORY.rglob("*.py")
        for node in ast.walk(ast.parse(path.read_bytes()))
        if isinstance(node, ast.ImportFrom) and node.module.startswith("civic_transparency")
        for alias in node.names
    }


def get_layer(module_parts):
    if module_parts[0] in ENTRY_POINTS:
        return "entry_point"
    return "privacy" if module_parts[:2] == ("features", "privacy") else module_parts[0]


def list_feature_imports():
    return {
        (importer[1], imported[1])
        for importer, imported in list_imports()
        if get_layer(importer) == get_layer(imported) == "features" and importer[1] != imported[1]
    }


def test_no_module_imports_from_a_higher_layer():
    violations = {
        (importer, imported)
        for importer, imported in list_imports()
        if LAYERS.index(get_layer(importer)) < LAYERS.index(get_layer(imported))
    }

    assert violations == set()


def test_imports_between_features_are_exactly_the_listed_ones():
    assert list_feature_imports() == set(ALLOWED_FEATURE_IMPORTS)


def test_services_declare_no_routes():
    paths = (PACKAGE_DIRECTORY / "services").rglob("*.py")

    assert [path.name for path in paths if "APIRouter" in path.read_text()] == []
