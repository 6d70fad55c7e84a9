{% macro render_open_count() %}
<span id="open-count">{{ texts.open_count.format_count(group_counts["open"], language) }}</span>
{% endmacro %}

{% macro render_tabs() %}
<nav id="tabs" class="tabs" aria-label="{{ texts.tabs_label }}">
  {% for group, defect_count in group_counts.items() %}
    <a href="{{ page_path }}?group={{ group }}" {% if group == current_group %}aria-current="page"{% endif %}>
      <span>{{ texts.group[group] }}</span> <span>{{ defect_count }}</span>
    </a>
  {% endfor %}
</nav>
{% endmacro %}
