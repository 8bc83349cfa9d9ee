<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <title>Student Digital Badge: demo</title>
    <link rel="icon" href="/favicon.ico" />
    <link rel="stylesheet" href="/demo/style.css" />
    <script type="module" src="/demo/main.js"></script>
  </head>
  <body>
    <main>
      <figure>
        <figcaption>The student’s phone</figcaption>
        <iframe id="student" title="The student’s phone"></iframe>
      </figure>
      <section>
        <h1>Student Digital Badge</h1>
        <p>Both phones run the real app against your server. Choose what the guard’s camera sees.</p>
        <fieldset disabled>
          <button id="live" class="primary">Show the live badge</button>
          <button id="screenshot">Show a 2-minute-old screenshot</button>
          <button id="poster">Show a poster’s QR code</button>
          <button id="altered">Show an altered code</button>
          <button id="lookup">Look the student up</button>
          <div>
            <label><input id="suspended" type="checkbox" /> A reviewer has suspended the badge</label>
            <label><input id="post" type="checkbox" /> The guard is at a laboratory for staff only</label>
          </div>
        </fieldset>
        <p id="problem" role="alert"></p>
        <p class="aside">
          The PIN on both phones is <b id="pin"></b>. To register, verify an identity or review cases, <a href="/" target="_blank">open the app</a>:
          sign-in codes appear in the terminal.
        </p>
      </section>
      <figure>
        <figcaption>The guard’s phone</figcaption>
        <iframe id="operator" title="The guard’s phone" allow="camera; autoplay"></iframe>
      </figure>
    </main>
  </body>
</html>
