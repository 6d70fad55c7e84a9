{% set icon_names = {"open": "check-circle", "fix_reported": "clock", "compliant": "clipboard-document-check"} %}
<div class="empty-state">
  {{ render_icon(icon_names[current_group], size=64, stroke_width=1, class="empty-state-icon") }}
  <div>
    <h2>{{ texts.empty[current_group].title }}</h2>
    <p>{{ texts.empty[current_group].text }}</p>
  </div>
  {% if group_counts["open"] %}
    <a class="button" href="{{ page_path }}">{{ texts.show_open_defects }}</a>
  {% endif %}
</div>
