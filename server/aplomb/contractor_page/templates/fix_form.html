{# The fragment scrolls the response to this defect. #}
<form class="fix-form" method="post" action="{{ page_path }}/fix#defect-{{ defect.id }}" enctype="multipart/form-data">
  <input type="hidden" name="defectId" value="{{ defect.id }}">
  <div class="photo-field">
    <input type="file" name="photo" accept="image/*" aria-label="{{ get_text('form_photo') }}" required>
    <p class="photo-button photo-prompt" aria-hidden="true">
      {{ render_icon("camera") }}
      {{ get_text("form_photo") }}
    </p>
    <p class="photo-button photo-chosen" aria-hidden="true">
      {{ render_icon("check-circle") }}
      <span>{{ get_text("form_photo_chosen") }}</span>
      <span class="photo-change">{{ get_text("form_photo_change") }}</span>
    </p>
    <p class="photo-error">{{ get_text("form_photo_required") }}</p>
  </div>
  <div class="note-field">
    {# The blank placeholder lets the stylesheet detect an empty field. #}
    <textarea id="note-{{ defect.number }}" name="note" maxlength="{{ max_note_length }}" placeholder=" ">{{ feedback.note if has_feedback }}</textarea>
    <label for="note-{{ defect.number }}">{{ get_text("form_note") }}</label>
  </div>
  <button class="button">{{ get_text("form_submit") }}</button>
</form>
