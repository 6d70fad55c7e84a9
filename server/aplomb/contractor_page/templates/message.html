{% macro render_message(text, is_error) %}
  <p class="message message-{{ 'error' if is_error else 'success' }}" role="{{ 'alert' if is_error else 'status' }}" tabindex="-1">
    {{ render_icon("exclamation-circle" if is_error else "check-circle", size=20) }}
    {{ text }}
  </p>
{% endmacro %}
