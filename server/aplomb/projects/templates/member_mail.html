{% extends "base_mail.html" %}
{% block content %}
  {% include "mail_heading.html" %}
  <p style="margin: 0; color: #1b2430">{{ introduction }}</p>
  {% include "project_card.html" %}
  <p style="color: #1b2430">{{ instruction }}</p>
  <p style="margin: 0; color: #5b6675; font-size: 14px; line-height: 20px">{{ note }}</p>
{% endblock %}
