{% extends "base_mail.html" %}
{% block content %}
  {% if banner %}
    <p style="margin: 0 0 20px; padding: 12px; border-radius: 12px; background: #f2f5f8; color: #1b2430; font-size: 14px; line-height: 20px">{{ banner }}</p>
  {% endif %}
  <h1 style="margin: 0 0 8px; color: #1b2430; font-size: 20px; line-height: 26px">{{ heading }}</h1>
  <p style="margin: 0; color: #1b2430">{{ introduction }}</p>
  {% include "project_card.html" %}
  {% if link %}
    <table role="presentation" width="100%" cellpadding="0" cellspacing="0">
      <tr>
        <td align="center" height="52" style="border-radius: 12px; background: #134686">
          <a href="{{ link.url }}" style="display: block; padding: 15px 12px; color: #ffffff; font-weight: bold; text-decoration: none">{{ link.label }}</a>
        </td>
      </tr>
    </table>
    <p style="margin: 8px 0 0; color: #5b6675; font-size: 14px; line-height: 20px; text-align: center">{{ link.hint }}</p>
  {% endif %}
  {% for section in sections %}
    {% include "defect_section.html" %}
  {% endfor %}
  <p style="margin: 20px 0 0; padding-top: 16px; border-top: 1px solid #e4e9ef; color: #5b6675; font-size: 14px; line-height: 20px">{{ footer }}</p>
  {% if link %}
    <p style="margin: 12px 0 0; font-size: 12px; line-height: 16px; word-break: break-all">
      <a href="{{ link.url }}" style="color: #0060fe">{{ link.url }}</a>
    </p>
  {% endif %}
{% endblock %}
