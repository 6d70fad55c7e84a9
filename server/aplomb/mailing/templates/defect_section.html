{% set marker_styles = {
  "open": "background:#c50f1f;color:#fff",
  "noncompliant": "background:#c50f1f;color:#fff;box-shadow:0 0 0 2px #fff,0 0 0 4px #c50f1f",
  "fix_reported": "background:#ff9800",
} %}
<h2 style="margin: 24px 0 6px; padding-bottom: 6px; border-bottom: 1px solid #e4e9ef; color: #5b6675; font-size: 14px; line-height: 20px">{{ section.heading }}</h2>
<table role="presentation" width="100%" cellpadding="6" cellspacing="0" style="color: #1b2430; font-size: 14px; line-height: 20px">
  {% for row in section.rows %}
    <tr valign="top">
      <td width="32" align="center" nowrap>
        <b style="display:inline-block;min-width:20px;padding:3px;border-radius:13px;font-size:12px;{{ marker_styles[row.status] }}">{{ row.number }}</b>
      </td>
      <td>
        <b style="font-size:16px;line-height:24px">{{ row.title }}</b>
        <div style="color:#5b6675">{{ row.details | join("<br />" | safe) }}</div>
        {% for warning in row.warnings %}
          <div style="color:#c50f1f">{{ warning }}</div>
        {% endfor %}
        {% if row.note %}
          <div style="margin-top:6px;padding:8px 12px;border-radius:8px;background:#f2f5f8">{{ row.note }}</div>
        {% endif %}
      </td>
    </tr>
  {% endfor %}
</table>
