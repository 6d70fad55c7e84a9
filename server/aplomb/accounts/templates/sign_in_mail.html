{% extends "base_mail.html" %}
{% block content %}
  {% include "mail_heading.html" %}
  <p style="margin: 0; color: #1b2430">{{ texts.instruction }}</p>
  <p style="padding: 16px; border-radius: 12px; background: #eaf5ff; text-align: center">
    <strong style="color: #134686; font-size: 32px; line-height: 40px; letter-spacing: 6px">{{ code }}</strong>
  </p>
  <p style="margin: 0; color: #5b6675; font-size: 14px; line-height: 20px">{{ validity }} {{ texts.not_requested }}</p>
{% endblock %}
