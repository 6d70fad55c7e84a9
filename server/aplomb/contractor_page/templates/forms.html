{% macro render_common_fields(defect, note_label, rejected_form, is_note_required) %}
<input type="hidden" name="defectId" value="{{ defect.id }}">
<input type="hidden" name="defectVersion" value="{{ defect.row_version }}">
<input type="hidden" name="defectNumber" value="{{ defect.number }}">
{# No <label>: Chromium's autofill scans all of them once per form, which freezes a long list. #}
<div class="note-field">
  {# The blank placeholder lets the stylesheet detect an empty field. #}
  <textarea name="note" aria-label="{{ note_label }}" maxlength="{{ max_note_length }}" placeholder=" " {% if is_note_required %}required{% endif %}>
    {%- if rejected_form %}{{ rejected_form.note }}{% endif -%}
  </textarea>
  <span class="note-label" aria-hidden="true">{{ note_label }}</span>
  {% if is_note_required %}
    <p class="field-error">{{ texts["error_note_missing"] }}</p>
  {% endif %}
</div>
{% endmacro %}

{# The fragment of each action scrolls the response to the defect. #}
{% macro render_fix_form(defect, rejected_form) %}
<form class="fix-form" method="post" action="{{ page_path }}/fix#defect-{{ defect.id }}" enctype="multipart/form-data">
  <div class="photo-field">
    <input type="file" name="photo" accept="image/*" aria-label="{{ texts['form_photo'] }}" required>
    <p class="photo-button photo-prompt" aria-hidden="true">{{ render_icon("camera") }}{{ texts["form_photo"] }}</p>
    <p class="photo-button photo-chosen" aria-hidden="true">
      {{ render_icon("check-circle") }}
      <span>{{ texts["form_photo_chosen"] }}</span>
      <span class="photo-change">{{ texts["form_photo_change"] }}</span>
    </p>
    <p class="field-error">{{ texts["form_photo_required"] }}</p>
  </div>
  {{ render_common_fields(defect, texts["form_note"], rejected_form, is_note_required=false) }}
  <button class="button">{{ texts["form_submit"] }}</button>
</form>
{% endmacro %}

{% macro render_dispute_form(defect, rejected_form) %}
<details class="dispute" {% if rejected_form %}open{% endif %}>
  <summary>{{ texts["dispute_open"] }}</summary>
  <form method="post" action="{{ page_path }}/dispute#defect-{{ defect.id }}">
    <p class="hint">{{ texts["dispute_hint"] }}</p>
    {{ render_common_fields(defect, texts["dispute_note"], rejected_form, is_note_required=true) }}
    <button class="button button-secondary">{{ texts["dispute_submit"] }}</button>
  </form>
</details>
{% endmacro %}
