{% extends "base.html" %}
{% from "scripts.html" import render_scripts %}
{% set defect, plan = listed_defect.defect, listed_defect.defect.plan %}
{% set floor_name = get_record_text(plan.floor.label, plan.floor.translations, language) %}

{% block title %}{{ texts.number_prefix }} {{ defect.number }} · {{ texts.plan_image }} · {{ floor_name }}{% endblock %}

{% block assets %}
  <link rel="stylesheet" href="{{ static_path }}/defect.css">
  <link rel="stylesheet" href="{{ static_path }}/floor-plan.css">
  {{ render_scripts("floor-plan", ["dom", "navigation"]) }}
{% endblock %}

{% block body %}
  <div id="overview" class="plan-page status-{{ defect.status }}">
    <header class="page-header plan-header">
      <a class="icon-button back-link" href="{{ page_path }}?group={{ group }}#defect-{{ defect.id }}" aria-label="{{ texts.plan_back }}">
        {{ render_icon("chevron-left") }}
      </a>
      <div>
        <h1>{{ texts.number_prefix }} {{ defect.number }} · {{ listed_defect.title }}</h1>
        <p>{{ listed_defect.location }} · {{ listed_defect.room_name }}</p>
      </div>
    </header>
    <main>
      <div class="plan-viewport" role="group" aria-label="{{ texts.plan_crop }}" tabindex="0">
        <div class="plan-sheet">
          <img src="{{ get_floor_image_url(page_path, plan) }}" alt="{{ texts.plan_image }}" width="{{ plan.page_width | round | int }}" height="{{ plan.page_height | round | int }}">
          {# SVG attributes position the marker, since the Content-Security-Policy forbids a style attribute. #}
          <svg class="plan-overlay" aria-hidden="true">
            <svg x="{{ (defect.x * 100) | round(3) }}%" y="{{ (defect.y * 100) | round(3) }}%" overflow="visible">
              <circle id="detail" class="plan-marker-halo" r="26"/>
              <circle class="plan-marker-ring" r="18"/>
              <circle class="plan-marker" r="15"/>
              <text dy="0.35em">{{ defect.number }}</text>
            </svg>
          </svg>
        </div>
      </div>
      <p class="plan-status" hidden>{{ texts.plan_loading }}</p>
      <p class="plan-floor">{{ floor_name }} · {{ texts.plan_revision.format(revision=plan.revision) }}</p>
      <nav class="tabs plan-zoom" aria-label="{{ texts.plan_zoom }}">
        <a href="#detail">{{ texts.plan_detail }}</a>
        <a href="#overview">{{ texts.plan_overview }}</a>
      </nav>
      <div class="empty-state plan-error" role="alert" hidden>
        {{ render_icon("map", size=64, stroke_width=1, class="empty-state-icon") }}
        <div>
          <h2>{{ texts.plan_failed.title }}</h2>
          <p>{{ texts.plan_failed.text }}</p>
        </div>
        <button type="button" class="button">{{ texts.image_reload }}</button>
      </div>
    </main>
  </div>
{% endblock %}
