<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <meta name="color-scheme" content="light dark" />
    <title>Set up Tallybook</title>
    <link rel="icon" href="/icon-192.png" />
    <link rel="stylesheet" href="/setup.css" />
    <script type="module" src="/setup.js"></script>
  </head>
  <body>
    <header>
      <h1>Set up Tallybook</h1>
      <p>Do this on the farm's Wi-Fi, once for each phone.</p>
      <fieldset>
        <legend class="unseen">This device</legend>
        <label><input type="radio" name="device" value="iphone" />iPhone</label>
        <label><input type="radio" name="device" value="android" />Android</label>
        <label><input type="radio" name="device" value="computer" />Computer</label>
      </fieldset>
    </header>

    <main>
      <noscript>Tallybook needs JavaScript.</noscript>

      <section data-stage="untrusted" data-device="computer" hidden>
        <h2>Scan this with each phone</h2>
        <img id="qr" alt="A QR code that opens this page" width="220" height="220" />
      </section>

      <section data-stage="untrusted" hidden>
        <h2>First, trust the farm's server</h2>
        <p>
          Only then may the app stay on this device with no signal. The certificate is for your
          farm's server alone, and can't stand in for a site on the internet.
        </p>
        <a class="button" href="/setup/certificate">Download the certificate</a>
        <ol data-device="iphone" hidden>
          <li>Download it in <b>Safari</b>, and tap <b>Allow</b>.</li>
          <li>Open <b>Settings → Profile Downloaded</b>, and tap <b>Install</b>.</li>
          <li>
            Open <b>Settings → General → About → Certificate Trust Settings</b>, and turn on
            <b data-fill="authorityName">Tallybook</b>.
          </li>
          <li>Come back here. This page goes on by itself.</li>
        </ol>
        <ol data-device="android" hidden>
          <li>
            Download it in <b>Chrome</b>. If asked, tap <b>Keep</b>, and close any message that it
            can't be installed from here.
          </li>
          <li>Open <b>Settings</b>, search for <b>CA certificate</b>, and tap it.</li>
          <li>
            Tap <b>Install anyway</b>, and choose <b data-fill="authorityName">Tallybook</b> from
            Downloads. The phone needs a screen lock.
          </li>
          <li>Come back here. This page goes on by itself.</li>
        </ol>
        <ul data-device="computer" hidden>
          <li>
            <b>Windows:</b> open the file, choose Install Certificate, and place it in Trusted Root
            Certification Authorities.
          </li>
          <li><b>Mac:</b> open it in Keychain Access, and set it to Always Trust.</li>
          <li><b>Linux:</b> import it under Authorities in the browser's settings.</li>
          <li>The server's own computer needs none of this: <a href="/">open Tallybook</a>.</li>
        </ul>
        <details>
          <summary>Check that it is your farm's</summary>
          <p>
            In its details in Settings, the SHA-256 fingerprint must be the one that the server
            prints when it starts.
          </p>
        </details>
      </section>

      <section data-stage="checking ready failed" hidden>
        <h2>Last, add it to the home screen</h2>
        <ol data-device="iphone" hidden>
          <li>Tap <b>Open Tallybook</b> below.</li>
          <li>Tap <b>Share → Add to Home Screen</b>.</li>
          <li>
            <b>Open it from the Home Screen now, on this Wi-Fi,</b> and join or sign in there. It
            keeps its own copy of the app and the records, apart from Safari's.
          </li>
        </ol>
        <ol data-device="android" hidden>
          <li>Tap <b>Open Tallybook</b> below, and join or sign in.</li>
          <li>In Chrome's <b>⋮</b> menu, tap <b>Add to Home screen</b>.</li>
        </ol>
        <p data-device="computer" hidden>Open Tallybook below, then install or bookmark it.</p>
      </section>

      <div role="status">
        <p class="notice" data-stage="untrusted" hidden>
          Waiting for this device to trust the certificate. If it already does, close the browser
          fully and open this page again.
        </p>
        <p class="notice" data-stage="checking" hidden>Saving the app on this device…</p>
        <p class="notice" data-stage="ready" hidden>
          <b>✓ Tallybook will open with no signal</b>
          This browser now holds the app.
          <span data-device="iphone android" hidden>
            To see for yourself once you are in, turn on airplane mode and open it from the home
            screen.
          </span>
        </p>
        <p class="notice" data-stage="no-name" hidden>
          <b>Trusted, but this device can't find <span data-fill="name"></span></b>
          It can use the server's address, <span data-fill="address"></span>, instead. Have the
          router reserve that address for the server, or syncing stops when it changes.
        </p>
        <p class="notice danger" data-stage="failed" hidden>
          <b>Tallybook won't open with no signal yet</b>
          This browser could not keep the app. Leave private browsing, free some storage and stay on
          the Wi-Fi, then try again.
        </p>
        <p class="notice danger" data-stage="unreachable" hidden>
          <b>This device can't reach the server</b>
          Check that it is on the farm's Wi-Fi, and that the server is running. If the server was
          replaced, its new certificate must be trusted: set up again, or scan the code that the
          server shows. Don't remove the app, as it holds your records.
        </p>
        <p class="notice danger" data-stage="no-https" hidden>
          <b>This server has no HTTPS</b>
          Without it, the app won't reopen with no signal. Start the server with <code>--lan</code>,
          then try again.
        </p>
      </div>

      <a class="button" id="open" data-stage="ready" hidden>Open Tallybook</a>
      <a class="button" id="by-address" data-stage="no-name" hidden>Use the address</a>
      <button class="button outlined" id="retry" data-stage="failed unreachable no-https" hidden>
        Try again
      </button>
      <a class="button outlined" id="start-over" data-stage="failed unreachable" hidden>
        Set up again
      </a>
      <a class="button outlined" href="/" data-stage="failed unreachable no-https" hidden
        >Open Tallybook as it is</a
      >

      <section class="aside" data-stage="untrusted no-name" data-device="iphone android" hidden>
        <h2>Only if your farm built its own app</h2>
        <p>That app needs no certificate. Its server address is <b id="native-address"></b></p>
        <a class="button outlined" id="native" hidden>Join in the installed app</a>
      </section>
    </main>
  </body>
</html>
