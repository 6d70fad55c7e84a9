{% extends "base_mail.html" %}
{% block content %}
  {% include "mail_heading.html" %}
  <p style="margin: 0; color: #1b2430">{{ introduction }}</p>
  {% include "project_card.html" %}
  {% if message_lines %}
    <blockquote style="margin: 0 0 16px; padding: 4px 0 4px 12px; border-left: 3px solid #134686; color: #1b2430">{{ message_lines | join("<br />" | safe) }}</blockquote>
  {% endif %}
  {# A table per row, so that a short label leaves its room to a long value. #}
  {% for label, value in details.items() %}
    <table role="presentation" width="100%" cellpadding="0" cellspacing="0" style="font-size: 14px; line-height: 20px">
      <tr valign="top">
        <td nowrap style="padding: 4px 12px 4px 0; color: #5b6675">{{ label }}</td>
        <td align="right" style="padding: 4px 0; color: #1b2430">
          {# A location wraps between its floor and its apartment, not within "A-31". #}
          {% for part in value.split(" · ") %}
            <span style="display: inline-block">{{ part }}{{ "" if loop.last else " ·" }}</span>
          {% endfor %}
        </td>
      </tr>
    </table>
  {% endfor %}
  {% if link %}
    <div style="margin-top: 16px">{% include "link_button.html" %}</div>
  {% else %}
    <p style="margin: 16px 0 0; padding: 12px; border-radius: 12px; background: #f2f5f8; color: #1b2430; font-size: 14px; line-height: 20px">{{ attachment_hint }}</p>
  {% endif %}
  <p style="margin: 16px 0 0; color: #5b6675; font-size: 12px; line-height: 18px">
    <b>{{ texts.hash_label }}</b><br />
    <code style="color: #1b2430; word-break: break-all">{{ sha256 }}</code><br />
    {{ texts.hash_hint }}
  </p>
  {% include "footer.html" %}
{% endblock %}
