<table role="presentation" width="100%" cellpadding="0" cellspacing="0">
  <tr>
    <td align="center" height="52" style="border-radius: 12px; background: #134686">
      <a href="{{ link.url }}" style="display: block; padding: 15px 12px; color: #ffffff; font-weight: bold; text-decoration: none">{{ link.label }}</a>
    </td>
  </tr>
</table>
<p style="margin: 8px 0 0; color: #5b6675; font-size: 14px; line-height: 20px; text-align: center">{{ link.hint }}</p>
