"""Access to the JSON files in the package's data directory, which the app also imports."""

import json
from importlib.resources import files
from typing import Annotated, Any

from pydantic import AfterValidator

from civic_transparency.core.translation import gettext


def load_bundled_data(file_name: str) -> Any:
    return json.loads(files("civic_transparency").joinpath("data", file_name).read_bytes())


STATE_NAMES: list[str] = load_bundled_data("states.json")["states"]
INITIAL_CITIES = [chapter["city"] for chapter in load_bundled_data("chapters.json")["chapters"]]


def require_known_state(state: str) -> str:
    if state not in STATE_NAMES:
        raise ValueError(gettext("Choose a state or union territory from the list."))
    return state


StateName = Annotated[str, AfterValidator(require_known_state)]
