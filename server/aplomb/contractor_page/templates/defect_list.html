{% extends "base.html" %}
{% from "counts.html" import render_open_count, render_tabs with context %}
{% from "defect.html" import render_card, render_unavailable_card with context %}
{% from "message.html" import render_message %}
{% from "scripts.html" import render_scripts %}

{% block title %}{{ texts.page_title }} · {{ contractor.company }} · {{ project.name }}{% endblock %}

{% block assets %}
  <link rel="stylesheet" href="{{ static_path }}/list.css">
  <link rel="stylesheet" href="{{ static_path }}/defect.css">
  <link rel="stylesheet" href="{{ static_path }}/forms.css">
  <link rel="stylesheet" href="{{ static_path }}/print.css" media="print">
  {{ render_scripts("list", ["cards", "dom", "failure-bar", "form-state", "forms", "images", "navigation", "photos", "print", "upload"]) }}
{% endblock %}

{% block body %}
  <header class="page-header">
    <div class="container list-header">
      <p class="brand project">
        <img src="{{ static_path }}/mark.svg" alt="Aplomb" width="24" height="24">
        <span>
          <strong>{{ project.name }}</strong>
          {% if project.address_line %}<span class="project-address">{{ project.address_line }}</span>{% endif +%}
        </span>
      </p>
      <h1>{{ contractor.company }}</h1>
      <p>
        {{ texts.cfc_code.format(code=([contractor.cfc_code] + contractor.additional_cfc_codes) | join(", ")) }}
        · {{ render_open_count() }}
      </p>
      <button type="button" class="icon-button print-button" aria-label="{{ texts.print }}" hidden>
        {{ render_icon("printer") }}
      </button>
    </div>
  </header>

  <main class="container">
    <address>
      <a class="contact" href="mailto:{{ owner.email | urlencode | replace('%40', '@') }}?subject={{ (project.name ~ ' · ' ~ contractor.company) | urlencode }}">
        <span>
          <span class="details">{{ [texts.contact, project.site_management_name] | select | join(" · ") }}</span>
          {% if owner.name %}<strong>{{ owner.name }}</strong>{% endif +%}
          <span class="contact-email">{{ owner.email }}</span>
        </span>
        {{ render_icon("envelope") }}
      </a>
    </address>

    {{ render_tabs() }}
    <p class="print-date">{{ texts.printed_on.format(date=today | format_date) }}</p>

    {% if feedback and feedback.rejection_reason == "defect_unavailable" %}
      {{ render_unavailable_card(feedback.rejected_form) }}
    {% endif %}

    {% if has_index %}
      {% include "list_index.html" %}
    {% endif %}

    {% for location, section_cards in sections %}
      <section id="location-{{ loop.index }}">
        <div class="location">
          <h2>{{ location }}</h2>
          {% if has_index %}
            <a class="icon-button" href="#index" aria-label="{{ texts.index_title }}">{{ render_icon("list-bullet", size=20) }}</a>
          {% endif %}
        </div>
        {% for card in section_cards %}
          {{ render_card(card, feedback if feedback and feedback.defect_id == card.defect.id else none) }}
        {% endfor %}
      </section>
    {% else %}
      {% include "empty_group.html" %}
    {% endfor %}

    <button type="button" id="failure-bar" class="failure-bar" hidden
      data-one="{{ texts.failure_count.one }}"
      data-other="{{ texts.failure_count.other }}"
      data-number-prefix="{{ texts.number_prefix }}">
      {{ render_icon("exclamation-circle", size=20) }}<span></span>{{ render_icon("chevron-right", size=20) }}
    </button>
  </main>

  <template id="image-placeholder">
    <p class="tile-placeholder">
      {{ render_icon("photo") }}{{ texts.image_failed }}
      <span class="tile-retry">{{ texts.image_reload }}</span>
    </p>
  </template>
  <template id="form-error"
    data-upload-failed="{{ texts.upload_failed }}"
    data-link-revoked="{{ texts.link_revoked }}"
    data-too-large="{{ texts.rejection.photo_oversized }}"
    data-retry="{{ texts.form_retry }}">{{ render_message("", is_error=true) }}</template>
  <template id="form-progress" data-sending="{{ texts.form_sending }}">
    <progress value="0" aria-label="{{ texts.form_sending }}"></progress>
  </template>
{% endblock %}
