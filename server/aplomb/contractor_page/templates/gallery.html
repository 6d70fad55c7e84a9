{% macro render_placeholder(icon_name, text) %}
  <div class="tile">
    <p class="tile-placeholder">{{ render_icon(icon_name) }}{{ text }}</p>
  </div>
{% endmacro %}

{% macro render_photos(photos) %}
  {% for photo in photos %}
    {% if photo.uploaded %}
      <a class="tile" href="{{ page_path }}/photos/{{ photo.id }}/full">
        <img src="{{ page_path }}/photos/{{ photo.id }}/thumbnail" alt="{{ get_text('photo_' ~ photo.role) }}" loading="lazy">
        {% if photo.role != "initial" %}
          <span class="tile-caption" aria-hidden="true">{{ get_text("photo_" ~ photo.role) }}</span>
        {% endif %}
      </a>
    {% else %}
      {{ render_placeholder("photo", get_text("photo_not_uploaded")) }}
    {% endif %}
  {% endfor %}
{% endmacro %}

{# The first row holds the first photo and the crop, however many photos follow. #}
<div class="gallery">
  {{ render_photos(card.photos[:1]) }}
  {% if card.is_plan_uploaded %}
    <div class="tile crop">
      <img src="{{ page_path }}/crops/{{ defect.id }}?version={{ get_crop_version(defect, defect.plan) }}" alt="{{ get_text('plan_crop') }}" loading="lazy">
      <span class="marker" aria-hidden="true">{{ defect.number }}</span>
      {% if defect.plan.floor_id != defect.room.unit.floor_id %}
        <span class="tile-caption">{{ get_record_text(defect.plan.floor.label, defect.plan.floor.translations) }}</span>
      {% endif %}
    </div>
  {% elif defect.plan %}
    {{ render_placeholder("map", get_text("plan_not_uploaded")) }}
  {% endif %}
  {{ render_photos(card.photos[1:]) }}
</div>
