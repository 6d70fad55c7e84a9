{% extends "base.html" %}

{% block body %}
  <header class="page-header">
    <div class="container">
      <h1 class="brand"><img src="{{ get_static_url('mark.svg') }}" alt="" width="32" height="32">Aplomb</h1>
    </div>
  </header>
  <main class="empty-state">
    {{ render_icon("link-slash" if kind == "not_found" else "exclamation-triangle", size=64, stroke_width=1, class="empty-state-icon") }}
    {% for language, texts in messages.items() %}
      <div lang="{{ language }}">
        <h2>{{ texts[kind ~ "_title"] }}</h2>
        <p>{{ texts[kind ~ "_text"] }}</p>
      </div>
    {% endfor %}
  </main>
{% endblock %}
