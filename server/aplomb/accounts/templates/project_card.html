<p style="padding: 16px; border-radius: 12px; background: #eaf5ff">
  <strong style="color: #134686; font-size: 18px; line-height: 24px">{{ project_name }}</strong>
  {% if address_line %}
    <br /><span style="color: #5b6675; font-size: 14px">{{ address_line }}</span>
  {% endif %}
</p>
