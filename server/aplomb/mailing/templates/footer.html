<p style="margin: 20px 0 0; padding-top: 16px; border-top: 1px solid #e4e9ef; color: #5b6675; font-size: 14px; line-height: 20px">{{ footer }}</p>
{% if link %}
  <p style="margin: 12px 0 0; font-size: 12px; line-height: 16px; word-break: break-all">
    <a href="{{ link.url }}" style="color: #0060fe">{{ link.url }}</a>
  </p>
{% endif %}
