<!doctype html>
<html lang="{{ language }}">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <meta name="color-scheme" content="light only" />
    <title>{{ subject }}</title>
  </head>
  <body style="margin: 0; padding: 16px 12px; background: #f2f5f8">
    <table
      role="presentation"
      align="center"
      cellpadding="0"
      cellspacing="0"
      style="
        width: 100%;
        max-width: 520px;
        font: 16px/22px Roboto, Helvetica, Arial, sans-serif;
        word-break: break-word;
      "
    >
      <tr>
        <td style="padding: 16px 20px; border-radius: 12px 12px 0 0; background: #134686">
          {% include "mail_mark.html" %}
          <strong style="color: #ffffff; font-size: 20px; vertical-align: middle">Aplomb</strong>
        </td>
      </tr>
      <tr>
        <td style="padding: 24px 20px; border-radius: 0 0 12px 12px; background: #ffffff">
          {% block content %}{% endblock %}
        </td>
      </tr>
    </table>
  </body>
</html>
