<!doctype html>
<html lang="nl">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="color-scheme" content="light">
<title>Bevestig je e-mailadres · Confirm your e-mail address</title>
</head>
<body style="margin:0;padding:16px 8px;background:#f6f8fc">
<table role="presentation" align="center" width="100%" cellpadding="0" cellspacing="0" style="max-width:480px;font-family:Outfit,-apple-system,Segoe UI,Roboto,Helvetica,Arial,sans-serif;font-size:17px;line-height:1.45;overflow-wrap:anywhere;color:#0e1a45">
<tr><td style="padding:20px 24px;border-radius:6px 6px 0 0;background:#1738b8;color:#ffffff;font-size:22px;font-weight:600">Korenblauw</td></tr>
<tr><td lang="nl" style="padding:24px;border:1px solid #d6dcee;border-top:0;background:#ffffff">
<h1 style="margin:0 0 8px;font-size:24px;line-height:1.2">Bevestig je e-mailadres</h1>
<p style="margin:0">Welkom bij Korenblauw. Typ deze code in de app, of tik op de knop.</p>
<p style="margin:20px 0 12px;padding:14px 0;border-radius:6px;background:#e6ebfb;font-size:28px;font-weight:600;letter-spacing:3px;text-align:center">{{ .Token }}</p>
<a href="{{ .SiteURL }}/confirm?token_hash={{ .TokenHash }}&amp;type=signup" style="display:block;padding:13px 16px;border-radius:6px;font-weight:600;text-align:center;text-decoration:none;background:#1738b8;color:#ffffff">E-mailadres bevestigen</a>
<p style="margin:16px 0 0;font-size:14px;color:#515c82">De code en de knop werken één keer. Geef de code aan niemand, ook niet aan ons. Heb je geen account aangemaakt? Dan hoef je niets te doen.</p>
</td></tr>
<tr><td lang="en" style="padding:24px;border:1px solid #d6dcee;border-top:0;border-radius:0 0 6px 6px;background:#ffffff">
<h2 style="margin:0 0 8px;font-size:19px;line-height:1.2">Confirm your e-mail address</h2>
<p style="margin:0 0 16px">Welcome to Korenblauw. Type the code above in the app, or tap the button.</p>
<a href="{{ .SiteURL }}/confirm?token_hash={{ .TokenHash }}&amp;type=signup" style="display:block;padding:13px 16px;border-radius:6px;font-weight:600;text-align:center;text-decoration:none;border:1px solid #1738b8;color:#1738b8">Confirm e-mail address</a>
<p style="margin:16px 0 0;font-size:14px;color:#515c82">The code and the button work once. Give the code to nobody, not even to us. Did you not create an account? Then there is nothing to do.</p>
</td></tr>
<tr><td style="padding:16px 24px;font-size:14px;color:#515c82;text-align:center"><div>Korenblauw Supermarkt B.V.</div><div>Marktplein 1, 1234 AB Voorbeeldstad</div><div>service@korenblauw.example</div><div>+31 10 000 00 00</div></td></tr>
</table>
</body>
</html>
