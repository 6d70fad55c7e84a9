{% extends "base.html" %}

{% block header %}
  <h1 class="brand"><img src="/c/static/mark.svg" alt="" width="32" height="32">Aplomb</h1>
{% endblock %}

{% block main %}
  <div class="empty-state">
    {{ render_icon("link-slash", size=64, stroke_width=1, class="empty-state-icon") }}
    {% for translator in translators %}
      <div lang="{{ translator.language }}">
        <h2>{{ translator.get_text("not_found_title") }}</h2>
        <p>{{ translator.get_text("not_found_text") }}</p>
      </div>
    {% endfor %}
  </div>
{% endblock %}
