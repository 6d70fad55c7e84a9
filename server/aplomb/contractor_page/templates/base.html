<!doctype html>
<html lang="{{ language }}">
<head>
  <meta charset="utf-8">
  <meta name="viewport" content="width=device-width, initial-scale=1">
  <meta name="robots" content="noindex, nofollow">
  <meta name="theme-color" content="#134686">
  <title>{% block title %}Aplomb{% endblock %}</title>
  <link rel="icon" href="{{ static_path }}/mark.svg">
  <link rel="stylesheet" href="{{ static_path }}/page.css">
  {% block assets %}{% endblock %}
</head>
<body>
  {% block body required %}{% endblock %}
</body>
</html>
