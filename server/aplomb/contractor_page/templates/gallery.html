{% macro render_placeholder(icon_name, text) %}
<div class="tile">
  <p class="tile-placeholder">{{ render_icon(icon_name) }}{{ text }}</p>
</div>
{% endmacro %}

{% macro render_photo(photo) %}
{% if photo.uploaded %}
  <a class="tile{% if photo.markup_svg_path %} has-markup{% endif %}" href="{{ get_photo_url(page_path, photo, 'full') }}">
    <img loading="lazy" src="{{ get_photo_url(page_path, photo, 'thumbnail') }}" alt="{{ texts['photo_' ~ photo.role] }}">
    {% if photo.role != "initial" %}
      <span class="tile-caption" aria-hidden="true">{{ texts["photo_" ~ photo.role] }}</span>
    {% endif %}
  </a>
{% else %}
  {{ render_placeholder("photo", texts["photo_not_uploaded"]) }}
{% endif %}
{% endmacro %}

{# The first row holds the first photo and the crop, however many photos follow. #}
{% macro render_gallery(card) %}
{% set defect, plan = card.defect, card.defect.plan %}
<div class="gallery">
  {% if card.photos %}
    {{ render_photo(card.photos[0]) }}
  {% endif %}
  {% if card.is_plan_uploaded %}
    <a class="tile crop" href="{{ page_path }}/defects/{{ defect.id }}/plan#detail" title="{{ texts['plan_open'] }}">
      <img loading="lazy" src="{{ get_crop_url(page_path, defect, plan) }}" alt="{{ texts['plan_crop'] }}">
      <span class="marker" aria-hidden="true">{{ defect.number }}</span>
      {{ render_icon("magnifying-glass-plus", size=16) }}
      {% if plan.floor_id != defect.room.unit.floor_id %}
        <span class="tile-caption">{{ get_record_text(plan.floor.label, plan.floor.translations, language) }}</span>
      {% endif %}
    </a>
  {% elif plan %}
    {{ render_placeholder("map", texts["plan_not_uploaded"]) }}
  {% endif %}
  {% for photo in card.photos[1:] %}
    {{ render_photo(photo) }}
  {% endfor %}
</div>
{% endmacro %}
