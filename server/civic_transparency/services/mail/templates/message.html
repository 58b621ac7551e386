<!doctype html>
<html lang="{{ content.language }}">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>{{ content.subject }}</title>
{% if content.markdown %}
{# Rendered Markdown has no inline styles. A client that drops this block shows its defaults. #}
<style>
  .markdown p, .markdown ul, .markdown ol { margin: 0 0 16px }
  .markdown h1, .markdown h2 { margin: 24px 0 8px; font-size: 19px; line-height: 1.25 }
  .markdown h3, .markdown h4, .markdown h5, .markdown h6 { margin: 20px 0 8px; font-size: 16px }
  .markdown a { color: #1652d6 }
  .markdown blockquote { margin: 0 0 16px; padding-left: 16px; border-left: 4px solid #1652d6; color: #4a5a76 }
  .markdown pre { margin: 0 0 16px; padding: 12px; background: #f3f6fb; font-size: 14px; white-space: pre-wrap }
  .markdown hr { margin: 20px 0; border: 0; border-top: 1px solid #d8e0ee }
  .markdown table { width: 100%; margin: 0 0 16px; border-collapse: collapse; font-size: 14px }
  .markdown th, .markdown td { padding: 8px; border-bottom: 1px solid #d8e0ee; text-align: left }
  .markdown th { background: #f3f6fb }
</style>
{% endif %}
</head>
<body style="margin:0;background:#f3f6fb;color:#101d36;font:16px/1.55 Arial,Helvetica,sans-serif">
<div style="max-width:600px;margin:0 auto;background:#ffffff;overflow-wrap:anywhere">
  <div style="padding:18px 24px;background:#123fa8;color:#ffffff;font-size:18px;font-weight:bold">Civic Transparency</div>
  <div style="padding:24px">
    <h1 style="margin:0 0 16px;font-size:22px;line-height:1.4">{{ content.subject }}</h1>
    {% for paragraph in content.paragraphs %}
    <p style="margin:0 0 16px;white-space:pre-line">{{ paragraph }}</p>
    {% endfor %}
    {% if content.markdown %}
    <div class="markdown">{{ markdown_html }}</div>
    {% endif %}
    {% if content.description %}
    {{ description_html }}
    {% endif %}
    {% if content.details %}
    <table style="width:100%;margin:0 0 20px;border-collapse:collapse">
      {% for label, value in content.details %}
      <tr>
        <th scope="row" style="padding:8px 16px 8px 0;border-top:1px solid #d8e0ee;color:#4a5a76;font-weight:normal;text-align:left;vertical-align:top;white-space:nowrap">{{ label }}</th>
        <td style="width:100%;padding:8px 0;border-top:1px solid #d8e0ee">{{ value }}</td>
      </tr>
      {% endfor %}
    </table>
    {% endif %}
    {% for label, url in links %}
    {% if loop.first %}
    <p style="margin:0 0 16px"><a href="{{ url }}" style="display:inline-block;padding:12px 20px;background:#1652d6;color:#ffffff;font-weight:bold;text-decoration:none">{{ label }}</a></p>
    {% else %}
    <p style="margin:0 0 16px"><a href="{{ url }}" style="color:#1652d6">{{ label }}</a></p>
    {% endif %}
    {% endfor %}
    {% if content.footnote %}
    <p style="margin:0;color:#4a5a76;font-size:14px">{{ content.footnote }}</p>
    {% endif %}
  </div>
  <div style="padding:16px 24px;border-top:1px solid #d8e0ee;color:#4a5a76;font-size:13px">
    <a href="{{ site_url }}" style="color:#4a5a76">Civic Transparency</a><br>
    {{ gettext("Transparency. Accountability. Awareness.") }}
    {% if unsubscribe_url %}
    <p style="margin:12px 0 0"><a href="{{ unsubscribe_url }}" style="color:#4a5a76">{{ gettext("Unsubscribe") }}</a></p>
    {% endif %}
  </div>
</div>
</body>
</html>
