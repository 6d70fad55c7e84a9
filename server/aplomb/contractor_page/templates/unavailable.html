{% extends "base.html" %}

{% block title %}{{ texts.unavailable[resource].title }}{% endblock %}

{% block body %}
  {% include "brand_header.html" %}
  <main class="empty-state">
    {{ render_icon("photo" if resource == "photo" else "map", size=64, stroke_width=1, class="empty-state-icon") }}
    <div>
      <h2>{{ self.title() }}</h2>
      <p>{{ texts.unavailable[resource].text }}</p>
    </div>
    <a class="button" href="{{ page_path }}">{{ texts.show_open_defects }}</a>
  </main>
{% endblock %}
