import html
import re
from xml.etree import ElementTree

import pytest
from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.services.text.markdown import render_linked_text, render_markdown
from civic_transparency.services.text.plain_text import render_plain_text

SITE_URL = "https://civic.example/"
MARKUP_FRAGMENTS = [
    *"*_~`[]()<>!|#-\\\"'&:/ \n",
    *["<script>", "javascript:", "https://", "www.a.in", "a@b.in", "1. ", "5", "क", "](", "|-|\n"],
]
markup_texts = st.lists(st.sampled_from(MARKUP_FRAGMENTS), max_size=40).map("".join)


def list_hrefs(markup):
    return [html.unescape(href) for href in re.findall('href="(.*?)"', markup)]


@pytest.mark.parametrize(
    "text",
    [
        "10~15 lakh and 20~25 lakh",
        "10~~15 and 20~~25",
        "5*3 and 2*4",
        "५*३ और २*४",
        "2**8 and 3**2",
        "4*(1+2) and (3+1)*5",
        "5*Rs 20 and 6*₹30",
        "98*****210 and 97*****111",
        "2024. The year of the audit",
        ">5 lakh was spent",
        "[1]: 450",
    ],
)
def test_figures_appear_as_typed(text):
    assert render_markdown(text) == f"<p>{html.escape(text)}</p>\n"


@pytest.mark.parametrize(
    ("source", "expected"),
    [
        ("One\nTwo", "<p>One<br>\nTwo</p>"),
        ("₹**500** (*5*)", "₹<strong>500</strong> (<em>5</em>)"),
        ("**मुंबई**में", "<strong>मुंबई</strong>में"),
        ("~~500~~ 600", "<s>500</s> 600"),
        ("![ [Order [2]](/a)", '![ <a href="/a" rel="nofollow noreferrer">Order [2]</a>'),
        ("[a \\] b](/a)", ">a ] b</a>"),
        ("# Findings", "<h2>Findings</h2>"),
        ("3. Roads\n7. Water", '<li value="7">Water</li>'),
        ("> 5 wards replied", "<blockquote>"),
        ("| Ward |\n|-|\n| 12 |", "<td>12</td>"),
        ("![<b>Chart](https://example.org/a.png)", "<p>&lt;b&gt;Chart</p>"),
        ("<script>alert(1)</script>", "&lt;script&gt;"),
    ],
)
def test_markup_is_rendered(source, expected):
    assert expected in render_markdown(source)


@pytest.mark.parametrize("render", [render_markdown, render_linked_text])
@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("See https://example.org/a?b=1&c=2.", "https://example.org/a?b=1&c=2"),
        ("(https://example.org/Act_(2005))", "https://example.org/Act_(2005)"),
        ("https://example.org/_files_/a", "https://example.org/_files_/a"),
        ("**https://example.org**", "https://example.org"),
        ("देखें https://example.org।", "https://example.org"),
        ("www.example.in, today", "https://www.example.in"),
        ("Apply at rtionline.gov.in.", "https://rtionline.gov.in"),
        ("Write to pio@example.org.", "mailto:pio@example.org"),
    ],
)
def test_address_becomes_a_link(render, text, expected):
    assert list_hrefs(render(text)) == [expected]


@pytest.mark.parametrize(
    "source",
    [
        "[a](javascript:alert(1))",
        "[a](JaVaScRiPt&colon;alert(1))",
        "[a](data:image/png;base64,AAAA)",
        "<intent://scan>",
        "`https://example.org`",
        "She has a B.com, paid Rs.500 and left.in May",
    ],
)
def test_text_creates_no_link(source):
    assert list_hrefs(render_markdown(source)) == []


@pytest.mark.parametrize(
    ("source", "expected"),
    [
        ("[Events](/events)", "https://civic.example/events"),
        ("[Portal](www.example.org/rti)", "https://www.example.org/rti"),
        ("[Call](tel:+919000000001)", "tel:+919000000001"),
        ("[https://a.example](https://b.example)", "https://b.example"),
    ],
)
def test_link_target_is_absolute_with_base_url(source, expected):
    assert list_hrefs(render_markdown(source, base_url=SITE_URL)) == [expected]


@pytest.mark.parametrize("marker", [">", "> ", "- ", "1. ", "[", "![", "*"])
def test_deep_nesting_loses_no_text(marker):
    markup = render_markdown(f"{marker * 5000}Inner\n\nAfter")

    assert re.findall("Inner|After", markup) == ["Inner", "After"]


def test_linked_text_is_not_markdown():
    assert render_linked_text("# *A* <b>\nB") == "<p># *A* &lt;b&gt;<br>\nB</p>"


def test_plain_text_keeps_what_readers_see():
    source = (
        "## Plan\n\n3. **Read** [this](/events)\n7. www.example.org\n\n| A | B |\n|-|-|\n| 1 | 2 |"
    )

    assert render_plain_text(source, base_url=SITE_URL) == (
        "Plan\n\n3. Read this (https://civic.example/events)\n7. www.example.org\n\n"
        "A | B | \n1 | 2 |"
    )


@pytest.mark.parametrize("render", [render_markdown, render_linked_text])
@given(source=markup_texts)
def test_html_has_only_formatting_elements(render, source):
    markup = re.sub("<(br|hr)>", r"<\1/>", render(source))

    tags = {element.tag for element in ElementTree.fromstring(f"<div>{markup}</div>").iter()}

    assert tags <= {
        *("div", "p", "br", "hr", "a", "em", "strong", "s", "code", "pre", "blockquote"),
        *("h2", "h3", "h4", "h5", "h6", "ul", "ol", "li"),
        *("table", "thead", "tbody", "tr", "th", "td"),
    }


@given(target=markup_texts)
def test_no_link_runs_a_script(target):
    hrefs = list_hrefs(render_markdown(f"[a]({target})", base_url=SITE_URL))

    assert [href for href in hrefs if href.startswith("javascript:")] == []
