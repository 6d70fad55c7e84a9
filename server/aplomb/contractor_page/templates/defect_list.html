{% extends "base.html" %}
{% from "counts.html" import render_open_count, render_tabs with context %}
{% from "defect.html" import render_card with context %}
{% from "message.html" import render_message %}

{% block title %}{{ texts["page_title"] }} · {{ contractor.company }} · {{ project.name }}{% endblock %}

{% block assets %}
  <link rel="stylesheet" href="{{ get_static_url('list.css') }}">
  <link rel="stylesheet" href="{{ get_static_url('defect.css') }}">
  <link rel="stylesheet" href="{{ get_static_url('forms.css') }}">
  <link rel="stylesheet" href="{{ get_static_url('print.css') }}" media="print">
  {# A browser that is too old for modules skips the script and posts the plain forms. #}
  <script type="module" src="{{ get_static_url('page.js') }}"></script>
{% endblock %}

{% block body %}
  <header class="page-header">
    <div class="container list-header">
      <p class="brand project">
        <img src="{{ get_static_url('mark.svg') }}" alt="Aplomb" width="24" height="24">
        <span>{{ [project.name, project.address_line] | select | join(" · ") }}</span>
      </p>
      <h1>{{ contractor.company }}</h1>
      <p>
        {{ texts["cfc_code"].format(code=([contractor.cfc_code] + contractor.additional_cfc_codes) | join(", ")) }}
        · {{ render_open_count() }}
      </p>
      <button type="button" class="icon-button print-button" aria-label="{{ texts['print'] }}" hidden>
        {{ render_icon("printer") }}
      </button>
    </div>
  </header>

  <main class="container">
    <address>
      <a class="contact" href="mailto:{{ owner.email | urlencode | replace('%40', '@') }}?subject={{ (project.name ~ ' · ' ~ contractor.company) | urlencode }}">
        <span>
          <span class="details">{{ [texts["contact"], project.site_management_name] | select | join(" · ") }}</span>
          {% if owner.name %}<strong>{{ owner.name }}</strong>{% endif +%}
          <span class="contact-email">{{ owner.email }}</span>
        </span>
        {{ render_icon("envelope") }}
      </a>
    </address>

    {{ render_tabs() }}
    <p class="print-date">{{ texts["printed_on"].format(date=today | format_date) }}</p>

    {% if feedback and feedback.rejection_reason == "defect_unavailable" %}
      {# The form's address scrolls to this id. #}
      <div id="defect-{{ feedback.defect_id }}" class="list-message">
        {{ render_message(texts["error_defect_unavailable"], is_error=true) }}
      </div>
    {% endif %}

    {% for card in cards %}
      {% if loop.changed(card.location) %}
        <h2 class="location">{{ card.location }}</h2>
      {% endif %}
      {{ render_card(card, feedback if feedback and feedback.defect_id == card.defect.id else none) }}
    {% else %}
      {% include "empty_group.html" %}
    {% endfor %}
  </main>

  <template id="form-error"
    data-upload-failed="{{ texts['error_upload_failed'] }}"
    data-link-revoked="{{ texts['error_link_revoked'] }}"
    data-too-large="{{ texts['error_photo_oversized'] }}"
    data-retry="{{ texts['form_retry'] }}">{{ render_message("", is_error=true) }}</template>
  <template id="form-progress" data-sending="{{ texts['form_sending'] }}">
    <progress value="0" aria-label="{{ texts['form_sending'] }}"></progress>
  </template>
{% endblock %}
