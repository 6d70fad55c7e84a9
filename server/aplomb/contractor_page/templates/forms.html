{% macro render_note_field(label, is_required, note="") %}
{# No <label>: Chromium's autofill scans all of them once per form, which freezes a long list. #}
<div class="note-field">
  {# The blank placeholder lets the stylesheet detect an empty field. #}
  <textarea name="note" aria-label="{{ label }}" maxlength="{{ max_note_length }}" placeholder=" " {% if is_required %}required{% endif %}>
    {{- note -}}
  </textarea>
  <span class="note-label" aria-hidden="true">{{ label }}</span>
  {% if is_required %}
    <p class="field-error">{{ texts.rejection.note_missing }}</p>
  {% endif %}
</div>
{% endmacro %}

{% macro render_fix_fields(note="") %}
<div class="photo-field">
  <input type="file" name="photo" accept="image/*" aria-label="{{ texts.form_photo }}" required>
  <p class="photo-button photo-prompt" aria-hidden="true">{{ render_icon("camera") }}{{ texts.form_photo }}</p>
  <p class="photo-button photo-chosen" aria-hidden="true">
    {{ render_icon("check-circle") }}
    <span>{{ texts.form_photo_chosen }}</span>
    <span class="photo-change">{{ texts.form_photo_change }}</span>
  </p>
  <p class="field-error">{{ texts.form_photo_required }}</p>
</div>
{{ render_note_field(texts.form_note, is_required=false, note=note) }}
<button class="button">{{ texts.form_submit }}</button>
{% endmacro %}

{% macro render_dispute_fields(note="") %}
<p class="hint">{{ texts.dispute_hint }}</p>
{{ render_note_field(texts.dispute_note, is_required=true, note=note) }}
<button class="button button-secondary">{{ texts.dispute_submit }}</button>
{% endmacro %}

{# These are the same on every card, so they are rendered once per page. #}
{% set empty_fix_fields = render_fix_fields() %}
{% set empty_dispute_fields = render_dispute_fields() %}

{# The fragment of each action scrolls the response to the defect. #}
{% macro render_forms(defect, feedback) %}
{% set defect_id = defect.id | escape %}
{% set is_fix_rejected = feedback and feedback.is_fix_rejected %}
{% set is_dispute_rejected = feedback and feedback.is_dispute_rejected %}
{% set hidden_fields %}
<input type="hidden" name="defectId" value="{{ defect_id }}">
<input type="hidden" name="defectVersion" value="{{ defect.row_version }}">
<input type="hidden" name="defectNumber" value="{{ defect.number }}">
{% endset %}
<form class="fix-form" method="post" action="{{ page_path }}/fix#defect-{{ defect_id }}" enctype="multipart/form-data">
  {{ hidden_fields }}
  {{ render_fix_fields(feedback.rejected_form.note) if is_fix_rejected else empty_fix_fields }}
</form>
{% if not defect.is_disputed %}
  <details class="dispute" {% if is_dispute_rejected %}open{% endif %}>
    <summary>{{ texts.dispute_open }}</summary>
    <form method="post" action="{{ page_path }}/dispute#defect-{{ defect_id }}">
      {{ hidden_fields }}
      {{ render_dispute_fields(feedback.rejected_form.note) if is_dispute_rejected else empty_dispute_fields }}
    </form>
  </details>
{% endif %}
{% endmacro %}
