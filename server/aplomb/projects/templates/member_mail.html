{% extends "base_mail.html" %}
{% block content %}
  <p style="margin: 0; color: #1b2430">{{ introduction }}</p>
  <p style="padding: 20px; border-radius: 12px; background: #eaf5ff">
    <strong style="color: #134686; font-size: 20px; line-height: 26px">{{ project_name }}</strong>
    {% if address_line %}
      <br /><span style="color: #5b6675; font-size: 14px">{{ address_line }}</span>
    {% endif %}
  </p>
  <p style="color: #1b2430">{{ instruction }}</p>
  <p style="margin: 0; color: #5b6675; font-size: 14px">{{ note }}</p>
{% endblock %}
