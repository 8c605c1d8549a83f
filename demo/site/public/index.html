<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <title>Rent-a-Car · ID Wallet demo</title>
    <link rel="icon" href="/demo/car.svg" />
    <link rel="stylesheet" href="/demo/page.css" />
    <link rel="stylesheet" href="/demo/parts.css" />
    <script type="module" src="/demo/page.js"></script>
  </head>
  <body>
    <main class="site">
      <header>
        <div>
          <p class="brand">Rent-a-Car <span class="badge">Demo site</span></p>
          <h1>Take the car. Keep your passport.</h1>
          <p>Prove who you are with ID Wallet. We get only what you approve.</p>
        </div>
        <img src="/demo/car.svg" alt="" width="220" height="96" />
      </header>

      <div class="sheet">
        <fieldset class="doors">
          <legend>Where are you?</legend>
          <label><input type="radio" name="door" value="website" checked /> On the website</label>
          <label><input type="radio" name="door" value="counter" /> At the counter</label>
        </fieldset>

        <div class="offers" role="group" aria-label="What the site asks for">
          <button data-offer="login">
            <strong>Log in</strong>
            <span>No personal data</span>
          </button>
          <button data-offer="name">
            <strong>Name only</strong>
            <span>Your name, with no face check</span>
          </button>
          <button data-offer="rental">
            <strong>Rent a car</strong>
            <span>Name, over 25, optional e-mail, after a face check</span>
          </button>
          <button data-offer="licence">
            <strong>Licence check</strong>
            <span>What you may drive, and since when</span>
          </button>
        </div>

        <label class="waiver">
          <input id="waive" type="checkbox" />
          No webcam? Waive the face check for “Rent a car”, and use a drawn specimen.
        </label>

        <p id="status" role="status"></p>

        <section data-stage="idle" aria-labelledby="steps-title">
          <h2 id="steps-title">First time here?</h2>
          <ol class="steps">
            <li><strong>Create an account</strong> in the wallet. Any e-mail address will do.</li>
            <li>
              <strong>Add your first ID.</strong> Choose “Make one with my face”, read the chip and
              pass the face check. Without a webcam, choose “Fill in from this specimen”, read the
              chip and tick the box above.
            </li>
            <li><strong>Choose a button above,</strong> then open the request in the wallet.</li>
            <li><strong>Check the values and approve.</strong> What arrives is shown here.</li>
          </ol>
        </section>

        <section data-stage="signingIn" class="request" aria-labelledby="sign-in-title" hidden>
          <iframe id="sign-in" title="The relay’s sign-in page"></iframe>
          <div>
            <h2 id="sign-in-title">The relay’s own page</h2>
            <p>
              A website sends you here with any OpenID Connect client. You would scan the moving
              code with your phone. No camera is needed in the demo.
            </p>
            <div class="actions">
              <button id="scan" class="pill main">Open in the wallet</button>
            </div>
          </div>
        </section>

        <section data-stage="waiting" class="request" aria-labelledby="request-title" hidden>
          <img id="qr" alt="QR code of the request" width="216" height="216" />
          <div>
            <h2 id="request-title">Scan with ID Wallet</h2>
            <p>No camera is needed here: send the request straight to the wallet on this page.</p>
            <div class="actions">
              <button id="open" class="pill main">Open in the wallet</button>
              <button id="copy" class="pill">Copy the link</button>
            </div>
            <label for="link">Link in the QR code</label>
            <input id="link" readonly />
          </div>
        </section>

        <section data-stage="received" aria-labelledby="received-title" hidden>
          <h2 id="received-title">Exactly what the site received</h2>
          <div class="received">
            <div>
              <h3>Personal data</h3>
              <dl id="fields" class="card"></dl>
              <p id="no-fields" class="card none">No personal data</p>
            </div>
            <div>
              <h3>Along with it</h3>
              <dl id="facts" class="card facts"></dl>
            </div>
          </div>
          <details>
            <summary>The whole signed result</summary>
            <pre id="claims" class="card"></pre>
          </details>
        </section>

        <p id="restart" hidden>
          <button id="again" class="link">Start again</button>
          <span id="decline-hint"
            >Declining tells the site nothing, so it waits until you start again.</span
          >
        </p>

        <p class="outbox">
          <a href="/outbox" target="_blank">Outbox: the mail and SMS that the demo sends</a>
        </p>

        <p class="notice">
          <strong>This demo lowers checks.</strong> It accepts unattested keys, because a browser
          cannot prove where its key is kept. It waives the face check for “Name only” and the
          licence, and for “Rent a car” if you tick the box. A real site gets both checks by
          default.
        </p>
      </div>
    </main>

    <aside aria-label="The holder’s phone">
      <iframe id="wallet" title="ID Wallet" src="/wallet/"></iframe>
    </aside>
  </body>
</html>
