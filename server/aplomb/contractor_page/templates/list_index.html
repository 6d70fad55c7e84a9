{% macro render_defect_links(label, linked_cards, tone) %}
{% if linked_cards %}
  <div class="index-group remark-{{ tone }}">
    <p class="remark-label">{{ label }}</p>
    {% for card in linked_cards %}
      <a href="#defect-{{ card.defect.id }}">{{ texts.number_prefix }} {{ card.defect.number }}</a>
    {% endfor %}
  </div>
{% endif %}
{% endmacro %}

<details id="index" class="index">
  <summary>
    <span class="index-title">
      {{ render_icon("list-bullet", size=20) }}
      <span>{{ texts.index_title }}</span>
      {{ render_icon("chevron-down", size=20, class="index-chevron") }}
    </span>
  </summary>
  {{ render_defect_links(texts.index_noncompliant, cards | selectattr("defect.status", "eq", "noncompliant") | list, "error") }}
  {{ render_defect_links(texts.index_answered, cards | selectattr("has_dispute_reply") | list, "primary") }}
  {% for location, section_cards in sections %}
    <a class="index-row" href="#location-{{ loop.index }}">
      <span>{{ location }}</span>
      <span class="index-count">{{ section_cards | selectattr("group", "eq", current_group) | list | length }}</span>
    </a>
  {% endfor %}
</details>
