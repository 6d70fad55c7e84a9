{% from "message.html" import render_message %}
{% set defect = card.defect %}
{% set has_feedback = card is sameas feedback_card %}
<article id="defect-{{ defect.id }}" class="defect status-{{ defect.status }}" aria-labelledby="title-{{ defect.number }}">
  <header>
    <p class="marker"><span class="visually-hidden">{{ get_text("number_prefix") }} </span>{{ defect.number }}</p>
    <div>
      <h3 id="title-{{ defect.number }}" {% if defect.due_date %}class="has-due-date"{% endif %}>
        {{ get_record_text(defect.title, defect.translations) }}
      </h3>
      {% if defect.due_date %}
        <p class="due-date {{ 'overdue' if card.is_overdue }}">
          {{ render_icon("calendar-days", size=14) }}
          <span class="visually-hidden">{{ get_text("due_date") }}</span>
          <time datetime="{{ defect.due_date }}">{{ defect.due_date | format_date }}</time>
        </p>
      {% endif %}
      <p class="details">
        <strong>{{ get_text("status_" ~ defect.status) }}</strong>
        {% if card.is_overdue %}
          · <strong>{{ get_text("overdue") }}</strong>
        {% endif %}
        · {{ get_record_text(defect.room.name, defect.room.translations) }}
        · <span class="priority">{{ get_text("priority_" ~ defect.priority) }}</span>
      </p>
    </div>
  </header>

  {% if has_feedback and feedback.rejection_reason %}
    {{ render_message(get_text("error_" ~ feedback.rejection_reason), is_error=true) }}
  {% elif has_feedback and card.group == groups.FIX_REPORTED %}
    {{ render_message(get_text("fix_confirmation"), is_error=false) }}
  {% endif %}

  {% if defect.status == "noncompliant" and defect.reinspection_note %}
    <div class="remark">
      <p class="details"><strong>{{ get_text("reinspection_reason") }}</strong></p>
      <p class="multiline">{{ defect.reinspection_note }}</p>
    </div>
  {% endif %}

  {% if defect.description %}
    <p class="multiline">{{ defect.description }}</p>
  {% endif %}

  {% if card.photos or defect.plan %}
    {% include "gallery.html" %}
  {% endif %}

  {% if card.group == groups.OPEN %}
    {% include "fix_form.html" %}
  {% elif card.latest_fix_report %}
    <div class="remark">
      <p class="details">{{ get_text("fix_reported_on", date=card.latest_fix_report.submitted_at | convert_to_site_date | format_date) }}</p>
      <p class="multiline">{{ card.latest_fix_report.note }}</p>
    </div>
  {% endif %}
</article>
