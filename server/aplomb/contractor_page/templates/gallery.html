{% macro render_placeholder(icon_name, text) %}
<div class="tile">
  <p class="tile-placeholder">{{ render_icon(icon_name) }}{{ text }}</p>
</div>
{% endmacro %}

{% macro render_photo(photo) %}
{% if photo.uploaded %}
  {% set urls = get_photo_urls(page_path, photo) %}
  <a class="tile{% if photo.markup_svg_path %} has-markup{% endif %}" href="{{ urls['full'] }}">
    <img loading="lazy" src="{{ urls['thumbnail'] }}" alt="{{ texts.photo_role[photo.role] }}">
    {% if photo.role != "initial" %}
      <span class="tile-caption" aria-hidden="true">{{ texts.photo_role[photo.role] }}</span>
    {% endif %}
  </a>
{% else %}
  {{ render_placeholder("photo", texts.photo_not_uploaded) }}
{% endif %}
{% endmacro %}

{# The first row holds the first photo and the crop, however many photos follow. #}
{% macro render_gallery(card) %}
{% set defect, plan, other_floor = card.defect, card.uploaded_plan, card.other_floor %}
<div class="gallery">
  {% if card.photos %}
    {{ render_photo(card.photos[0]) }}
  {% endif %}
  {% if plan %}
    <a class="tile crop" href="{{ page_path }}/defects/{{ defect.id }}/plan#detail" title="{{ texts.plan_open }}">
      <img loading="lazy" src="{{ get_crop_url(page_path, defect, plan) }}" alt="{{ texts.plan_crop }}">
      <span class="marker" aria-hidden="true">{{ defect.number }}</span>
      {{ render_icon("magnifying-glass-plus", size=16) }}
      {% if other_floor %}
        <span class="tile-caption">{{ get_record_text(other_floor.label, other_floor.translations, language) }}</span>
      {% endif %}
    </a>
  {% elif defect.plan_id %}
    {{ render_placeholder("map", texts.plan_not_uploaded) }}
  {% endif %}
  {% for photo in card.photos[1:] %}
    {{ render_photo(photo) }}
  {% endfor %}
</div>
{% endmacro %}
