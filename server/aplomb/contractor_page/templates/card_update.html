{# cards.js replaces each element of the list that has the id of a top-level element here. #}
{% from "counts.html" import render_open_count, render_tabs with context %}
{% from "defect.html" import render_card, render_unavailable_card with context %}
{{ render_open_count() }}
{{ render_tabs() }}
{% for card in cards %}
  {{ render_card(card, feedback) }}
{% else %}
  {{ render_unavailable_card(feedback.rejected_form) }}
{% endfor %}
