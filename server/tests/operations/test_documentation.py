import re
from pathlib import Path

from civic_transparency.core.settings import Settings

SERVER_DIRECTORY = Path(__file__).parents[2]
DOCS_DIRECTORY = SERVER_DIRECTORY.parent / "docs"


def test_deployment_guide_lists_every_setting():
    guide = (DOCS_DIRECTORY / "deployment.md").read_text()

    assert [name for name in Settings.model_fields if f"`{name.upper()}`" not in guide] == []


def test_nginx_configuration_listens_on_ipv6():
    guide = (DOCS_DIRECTORY / "deployment.md").read_text()

    assert re.findall(r"listen \[::\]:(\d+)", guide) == ["80", "443"]


def test_security_page_names_only_tests_that_exist():
    paths = list(SERVER_DIRECTORY.glob("*tests/**/test_*.py"))
    existing_names = {path.stem for path in paths} | {
        name for path in paths for name in re.findall(r"def (test_\w+)", path.read_text())
    }

    named_tests = set(re.findall(r"\btest_\w+", (DOCS_DIRECTORY / "security.md").read_text()))

    assert named_tests - existing_names == set()
