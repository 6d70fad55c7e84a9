<!doctype html>
<html lang="{{ language }}">
<head>
  <meta charset="utf-8">
  <meta name="viewport" content="width=device-width, initial-scale=1">
  <meta name="robots" content="noindex, nofollow">
  <meta name="theme-color" content="#134686">
  <title>{% block title %}Aplomb{% endblock %}</title>
  <link rel="icon" href="/c/static/mark.svg">
  <link rel="stylesheet" href="/c/static/page.css">
  {% block stylesheets %}{% endblock %}
</head>
<body>
  <header class="page-header">
    <div class="container">{% block header required %}{% endblock %}</div>
  </header>
  <main class="container">{% block main required %}{% endblock %}</main>
</body>
</html>
