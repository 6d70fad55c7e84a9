{% from "forms.html" import render_forms with context %}
{% from "gallery.html" import render_gallery with context %}
{% from "message.html" import render_message %}

{% macro render_remark(label, text, tone) %}
<div class="remark remark-{{ tone }}">
  <p class="remark-label">{{ label }}</p>
  {% if text %}<p class="multiline">{{ text }}</p>{% endif %}
</div>
{% endmacro %}

{% macro render_dispute(dispute) %}
  {% set label = texts.disputed_on.format(date=dispute.disputed_at | format_date) %}
  {% if dispute.reply is none %}
    {{ render_remark(label ~ " · " ~ texts.dispute_pending, dispute.note, "pending") }}
  {% else %}
    {{ render_remark(label, dispute.note, "neutral") }}
    {{ render_remark(texts.dispute_maintained, dispute.reply, "primary") }}
  {% endif %}
{% endmacro %}

{% macro render_feedback(card, feedback) %}
  {% if feedback.rejection_reason %}
    {{ render_message(texts.rejection[feedback.rejection_reason], is_error=true) }}
  {% elif card.group == "fix_reported" %}
    {{ render_message(texts.fix_confirmation, is_error=false) }}
  {% elif card.defect.is_disputed %}
    {{ render_message(texts.dispute_confirmation, is_error=false) }}
  {% endif %}
{% endmacro %}

{# It has the card's id, to which the form's address scrolls. #}
{% macro render_unavailable_card(form) %}
{% set prefix = texts.number_prefix ~ " " ~ form.defect_number ~ " · " if form.defect_number else "" %}
<div id="defect-{{ form.defect_id }}" class="list-message">
  {{ render_message(prefix ~ texts.rejection.defect_unavailable, is_error=true) }}
</div>
{% endmacro %}

{% macro render_card(card, feedback) %}
{% set defect, group, is_overdue = card.defect, card.group, card.is_overdue(today) %}
{% set number, status, due_date = defect.number, defect.status, defect.due_date %}
<article id="defect-{{ defect.id }}" class="defect status-{{ status }}" aria-labelledby="title-{{ number }}" data-number="{{ number }}" data-version="{{ defect.row_version }}">
  <header>
    <p class="marker"><span class="visually-hidden">{{ texts.number_prefix }} </span>{{ number }}</p>
    <div class="defect-heading">
      <h3 id="title-{{ number }}">{{ card.title }}</h3>
      {% if due_date %}
        <p class="due-date{% if is_overdue %} overdue{% endif %}">
          {{ render_icon("calendar", size=14) }}
          <span class="visually-hidden">{{ texts.due_date }}</span>
          <time datetime="{{ due_date }}">{{ due_date | format_date }}</time>
        </p>
      {% endif %}
      <p class="details" data-location="{{ card.location }}">
        {% if status == "compliant" and defect.closure_reason in ("accepted_as_is", "duplicate") %}
          <strong>{{ texts.closure_duplicate if defect.closure_reason == "duplicate" else texts.closure_accepted_as_is }}</strong>
        {% else %}
          <strong>{{ texts.status[status] }}</strong>
        {% endif %}
        {% if is_overdue %}
          · <strong>{{ texts.overdue }}</strong>
        {% endif %}
        {% if defect.severity == "major" %}
          · <strong>{{ texts.major_defect }}</strong>
        {% endif %}
        · {{ card.room_name }}
        · <span class="priority">{{ texts.priority[defect.priority] }}</span>
      </p>
    </div>
  </header>
  {% if feedback %}
    {{ render_feedback(card, feedback) }}
  {% endif %}
  {% if defect.description %}
    <p class="multiline">{{ defect.description }}</p>
  {% endif %}
  {% if status == "noncompliant" and defect.reinspection_note %}
    {{ render_remark(texts.reinspection_reason, defect.reinspection_note, "error") }}
  {% endif %}
  {% if card.photos or defect.plan_id %}
    {{ render_gallery(card) }}
  {% endif %}
  {% if group == "open" %}
    {% if card.dispute %}
      {{ render_dispute(card.dispute) }}
    {% endif %}
    {{ render_forms(defect, feedback) }}
  {% elif card.latest_fix_report %}
    {% set fix_report = card.latest_fix_report %}
    {{ render_remark(texts.fix_reported_on.format(date=fix_report.submitted_at | format_date), fix_report.note, "neutral") }}
  {% endif %}
</article>
{% endmacro %}
