{% extends "base.html" %}

{% block title %}{{ translations[language].title }} · Aplomb{% endblock %}

{% block body %}
  {% include "brand_header.html" %}
  <main class="empty-state">
    {% set is_invalid_link = kind in ("not_found", "download_expired") %}
    {{ render_icon("link-slash" if is_invalid_link else "exclamation-triangle", size=64, stroke_width=1, class="empty-state-icon") }}
    {% for language, translation in translations.items() %}
      <div lang="{{ language }}">
        <h2>{{ translation.title }}</h2>
        <p>{{ translation.text }}</p>
      </div>
    {% endfor %}
    {% if can_reload %}
      {# An empty reference resolves to the current address. #}
      <a class="button" href="">{{ texts.image_reload }}</a>
    {% endif %}
  </main>
{% endblock %}
