<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <link rel="icon" href="data:," />
    <title>Squadra preview</title>
    <style>
      body {
        display: flex;
        justify-content: center;
        gap: 32px;
        margin: 24px;
        background: #dde1e6;
        font: 14px system-ui;
      }
      iframe {
        width: 390px;
        height: 844px;
        border: 0;
        border-radius: 40px;
      }
      aside {
        width: 360px;
      }
      h1 {
        margin: 8px 0;
        font-size: 22px;
      }
      h2 {
        margin: 24px 0 8px;
        font-size: 15px;
      }
      table {
        width: 100%;
        text-align: left;
        border-collapse: collapse;
        line-height: 24px;
      }
      td:not(:last-child) {
        user-select: all;
      }
      label {
        display: grid;
        grid-template-columns: 1fr 1fr;
        align-items: center;
        margin-top: 8px;
      }
      small {
        display: block;
        margin-top: 24px;
      }
    </style>
  </head>
  <body>
    <iframe src="./phone.html" title="Phone"></iframe>
    <aside>
      <h1>Squadra preview</h1>
      <a href="http://localhost:5174/office/" target="_blank"
        >Open the office website</a
      >
      <h2>Test logins</h2>
      <table>
        <thead>
          <tr>
            <th>E-mail</th>
            <th>Password</th>
            <th>Role</th>
          </tr>
        </thead>
        <tbody>
          <tr>
            <td colspan="3">Waiting for the server…</td>
          </tr>
        </tbody>
      </table>
      <h2>Phone switches</h2>
      <form aria-label="Phone switches"></form>
      <small
        >Map: outlines from Natural Earth, towns from
        <a href="https://www.geonames.org">GeoNames</a> (CC BY 4.0). Roads and
        districts are approximate.</small
      >
    </aside>
    <script type="module" src="./loginTable.ts"></script>
    <script type="module" src="./switchPanel.ts"></script>
  </body>
</html>
