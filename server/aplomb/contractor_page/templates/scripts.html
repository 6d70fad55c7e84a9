{# A browser that is too old for modules skips them and posts the plain forms. #}
{# Preloading avoids one round trip per level of imports. #}
{% macro render_scripts(entry_name, imported_names) %}
<script type="module" src="{{ static_path }}/{{ entry_name }}.js"></script>
{% for name in imported_names %}
  <link rel="modulepreload" href="{{ static_path }}/{{ name }}.js">
{% endfor %}
{% endmacro %}
