{# The plumb bob, drawn with borders: mail clients block SVG and remote images. Outlook for Windows cannot draw it. #}
<!--[if !mso]><!-->
<div aria-hidden="true" style="display: inline-block; width: 16px; margin-right: 6px; vertical-align: middle">
  <div style="width: 2px; height: 8px; margin: 0 auto; background: #ffffff"></div>
  <div style="width: 6px; height: 3px; margin: 0 auto 1px; background: #ffffff"></div>
  <div style="border: solid #134686; border-width: 0 4px 5px; border-bottom-color: #ffffff"></div>
  <div style="border: solid #134686; border-width: 14px 8px 0; border-top-color: #ffffff"></div>
</div>
<!--<![endif]-->
