{% extends "base.html" %}
{% from "message.html" import render_message %}

{% block title %}{{ get_text("page_title") }} · {{ contractor.company }} · {{ project.name }}{% endblock %}

{% block stylesheets %}
  <link rel="stylesheet" href="/c/static/defect.css">
  <link rel="stylesheet" href="/c/static/fix-form.css">
{% endblock %}

{% block header %}
  <p class="brand project">
    <img src="/c/static/mark.svg" alt="Aplomb" width="24" height="24">
    <span>{{ [project.name, project.address_line] | select | join(" · ") }}</span>
  </p>
  <h1>{{ contractor.company }}</h1>
  <p>
    {{ get_text("cfc_code", code=([contractor.cfc_code] + contractor.additional_cfc_codes) | join(", ")) }}
    · {{ get_plural_text("open_count", group_counts[groups.OPEN]) }}
  </p>
{% endblock %}

{% block main %}
  {% if feedback and feedback.rejection_reason and not feedback_card %}
    {{ render_message(get_text("error_" ~ feedback.rejection_reason), is_error=true) }}
  {% endif %}

  <nav class="tabs">
    {% for group in groups %}
      <a href="{{ page_path }}?group={{ group }}" {% if group == current_group %}aria-current="page"{% endif %}>
        {{ get_text("group_" ~ group) }} {{ group_counts[group] }}
      </a>
    {% endfor %}
  </nav>

  {% for card in cards %}
    {% if loop.changed(card.location) %}
      <h2 class="location">{{ card.location }}</h2>
    {% endif %}
    {% include "defect.html" %}
  {% else %}
    {% include "empty_group.html" %}
  {% endfor %}
{% endblock %}
