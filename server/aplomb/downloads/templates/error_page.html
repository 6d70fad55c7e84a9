{% extends "base_mail.html" %}
{% block content %}
  <main style="padding: 16px 0; color: #5b6675; text-align: center">
    {{ render_icon(icon_name, size=64, stroke_width=1) }}
    <h1 style="margin: 12px 0 8px; color: #1b2430; font-size: 20px; line-height: 26px">{{ subject }}</h1>
    <p style="margin: 0">{{ text }}</p>
  </main>
{% endblock %}
