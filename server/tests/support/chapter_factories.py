def build_chapter_body(**overrides):
    defaults = {
        "name": "Shimla Chapter",
        "city": "Shimla",
        "state": "Himachal Pradesh",
        "established": "2027",
        "description": "Follows the water supply contracts.",
    }
    return defaults | overrides
