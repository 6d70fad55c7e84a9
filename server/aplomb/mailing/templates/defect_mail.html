{% extends "base_mail.html" %}
{% block content %}
  {% if banner %}
    <p style="margin: 0 0 20px; padding: 12px; border-radius: 12px; background: #f2f5f8; color: #1b2430; font-size: 14px; line-height: 20px">{{ banner }}</p>
  {% endif %}
  {% include "mail_heading.html" %}
  <p style="margin: 0; color: #1b2430">{{ introduction }}</p>
  {% include "project_card.html" %}
  {% if link %}
    {% include "link_button.html" %}
  {% endif %}
  {% for section in sections %}
    {% include "defect_section.html" %}
  {% endfor %}
  {% include "footer.html" %}
{% endblock %}
