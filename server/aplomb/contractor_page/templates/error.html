{% extends "base.html" %}

{% block body %}
  {% include "brand_header.html" %}
  <main class="empty-state">
    {{ render_icon("link-slash" if kind == "not_found" else "exclamation-triangle", size=64, stroke_width=1, class="empty-state-icon") }}
    {% for language, texts in messages.items() %}
      <div lang="{{ language }}">
        <h2>{{ texts[kind ~ "_title"] }}</h2>
        <p>{{ texts[kind ~ "_text"] }}</p>
      </div>
    {% endfor %}
  </main>
{% endblock %}
