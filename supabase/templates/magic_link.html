<!doctype html>
<html lang="nl">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="color-scheme" content="light">
<title>Inloggen doe je met je wachtwoord · Sign in with your password</title>
</head>
<body style="margin:0;padding:16px 8px;background:#f6f8fc">
<table role="presentation" align="center" width="100%" cellpadding="0" cellspacing="0" style="max-width:480px;font-family:Outfit,-apple-system,Segoe UI,Roboto,Helvetica,Arial,sans-serif;font-size:17px;line-height:1.45;overflow-wrap:anywhere;color:#0e1a45">
<tr><td style="padding:20px 24px;border-radius:6px 6px 0 0;background:#1738b8;color:#ffffff;font-size:22px;font-weight:600">Korenblauw</td></tr>
<tr><td lang="nl" style="padding:24px;border:1px solid #d6dcee;border-top:0;background:#ffffff">
<h1 style="margin:0 0 8px;font-size:24px;line-height:1.2">Inloggen doe je met je wachtwoord</h1>
<p style="margin:0">Er is voor dit adres om een inloglink gevraagd. Die sturen we niet: log in met je wachtwoord, of tik in de app op Wachtwoord vergeten.</p>

<p style="margin:16px 0 0;font-size:14px;color:#515c82">Heb je hier niet om gevraagd? Dan hoef je niets te doen.</p>
</td></tr>
<tr><td lang="en" style="padding:24px;border:1px solid #d6dcee;border-top:0;border-radius:0 0 6px 6px;background:#ffffff">
<h2 style="margin:0 0 8px;font-size:19px;line-height:1.2">Sign in with your password</h2>
<p style="margin:0 0 16px">Somebody asked for a sign-in link for this address. We do not send those: sign in with your password, or tap Forgot password in the app.</p>

<p style="margin:16px 0 0;font-size:14px;color:#515c82">Did you not ask for this? Then there is nothing to do.</p>
</td></tr>
<tr><td style="padding:16px 24px;font-size:14px;color:#515c82;text-align:center"><div>Korenblauw Supermarkt B.V.</div><div>Marktplein 1, 1234 AB Voorbeeldstad</div><div>service@korenblauw.example</div><div>+31 10 000 00 00</div></td></tr>
</table>
</body>
</html>
