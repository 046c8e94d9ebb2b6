<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <title>Gynecopeia preview</title>
    <link rel="icon" href="../../assets/logo.svg" />
    <link rel="stylesheet" href="./preview.css" />
  </head>
  <body>
    <main id="root"></main>
    <aside id="frame-note">
      <strong>Gynecopeia</strong>
      <p>A browser preview of the phone app.</p>
      <p class="warning">The sample catalog is model-written and not for clinical use.</p>
      <p>
        Test logins: doctor@example.com and editor@example.com, password <code>gynecopeia</code>.
      </p>
    </aside>
    <script type="module" src="./main.tsx"></script>
  </body>
</html>
