<!doctype html>
{# Mail clients need table layout and inline styles. #}
<html lang="{{ language }}">
  <head>
    <meta charset="utf-8">
    <meta name="viewport" content="width=device-width, initial-scale=1">
    <title>{{ text.heading }}</title>
  </head>
  <body style="margin:0;background:#F6F7FB;color:#1B2033;font:16px/24px -apple-system,'Segoe UI',Roboto,Arial,sans-serif">
    <table role="presentation" align="center" width="100%" style="max-width:480px;padding:32px 16px">
      <tr>
        <td style="padding:0 0 16px 4px;color:#4F46E5;font:bold 22px/28px Georgia,serif">Brefolio</td>
      </tr>
      <tr>
        <td style="padding:32px 24px;border:1px solid #E1E5F0;border-radius:16px;background:#FFFFFF">
          <h1 style="margin:0 0 8px;font:bold 26px/32px Georgia,serif">{{ text.heading }}</h1>
          <p style="margin:0 0 24px;color:#5B6478">{{ text.instructions }}</p>
          <p style="margin:0;padding:20px 0;border-radius:12px;background:#ECEBFE;color:#4F46E5;font-size:34px;line-height:40px;font-weight:bold;letter-spacing:8px;text-align:center">{{ code }}</p>
        </td>
      </tr>
      <tr>
        <td style="padding:16px 4px 0;color:#5B6478;font-size:13px;line-height:18px">{{ text.notice }}</td>
      </tr>
    </table>
  </body>
</html>
