<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <title>Privacy · Finfolio</title>
    <link rel="stylesheet" href="privacy.css" />
  </head>
  <body>
    <header>
      <div>
        <p class="brand">
          <svg viewBox="0 0 32 18" aria-hidden="true">
            <path
              fill-rule="evenodd"
              d="M0 9C5-1 17-1 24 7l8-5-3 7 3 7-8-5C17 19 5 19 0 9Zm7-3a1.5 1.5 0 1 0 .01 0Z"
            />
          </svg>
          Finfolio privacy
        </p>
        <h1>Your spots stay yours</h1>
        <p>What Finfolio keeps, what it sends, and who receives it.</p>
      </div>
    </header>

    <main>
      <ul>
        <li>Your journal lives on your phone. We have no copy.</li>
        <li>Your exact location is never stored.</li>
        <li>A scanned photo is identified, then discarded.</li>
        <li>No account, no ads and no analytics.</li>
      </ul>

      <h2>What stays on your phone</h2>
      <dl>
        <dt>Your catches</dt>
        <dd>
          The photo, species, length, date and notes of each catch that you
          save, what the scan suggested, and your achievements. Nothing enters
          the journal until you save it.
        </dd>
        <dt>Photos without location tags</dt>
        <dd>
          Finfolio makes its own copy of a photo, without the GPS position and
          camera details that the original can hold. From a photo that you
          choose, it keeps the date it was taken.
        </dd>
        <dt>A city, if you add one</dt>
        <dd>
          Only the city’s name and its centre are saved. The app asks for your
          location only when “Add city” is on, and that is off unless you change
          it.
        </dd>
        <dt>Settings</dt>
        <dd>
          Your preferences, your subscription status, the free scans you have
          left, and an install ID. The ID is a random number made by the app. It
          is not derived from you or your phone.
        </dd>
      </dl>

      <h2>What is sent, and to whom</h2>
      <dl>
        <dt>Our server, when you scan</dt>
        <dd>
          It receives a small copy of the photo without location tags, your
          install ID, and your subscription status: free, trial, active or
          expired. The photo is identified in memory on our own server. It is
          not stored, used for training or passed on.
        </dd>
        <dd>
          The server keeps one record: your install ID, the month of your last
          free scan, and how many you used that month. Scans on a subscription
          are not counted.
        </dd>
        <dd>
          Like any server, it sees your IP address. It holds the address in
          memory to limit the rate of requests. Its logs contain no photo, IP
          address or install ID.
        </dd>
        <dt>Your phone’s place lookup, when you add a city</dt>
        <dd>
          The app takes one approximate position and rounds it to two decimals,
          which is about a kilometre. It sends that to the phone’s own geocoder
          to get the city’s name, then sends the name to get the city’s centre.
          Apple runs this service on iPhone, and usually Google on Android. The
          position is then dropped. Neither it nor the city reaches our server.
        </dd>
        <dt>Apple or Google, when you open the map</dt>
        <dd>
          Map tiles come from Apple Maps on iPhone and Google Maps on Android,
          so the provider sees your IP address and the area on screen. On
          Android, Google’s Maps SDK also collects its own identifier, device
          details, crash data and how the map is used. Pins mark city centres,
          and the map never shows where you are.
        </dd>
        <dt>The App Store or Google Play, for subscriptions</dt>
        <dd>
          The app asks the store for prices and for your subscription status.
          The store handles payment under its own privacy policy. No receipt,
          name or payment detail is sent to our server.
        </dd>
        <dt>Anyone you choose, when you share</dt>
        <dd>
          A poster or an export goes only where you send it. An export holds
          your whole journal, with photos, notes and cities, and is not
          encrypted.
        </dd>
      </dl>

      <h2>Backups</h2>
      <dl>
        <dt>iPhone</dt>
        <dd>
          iOS device backups, in iCloud or on a computer, include your journal
          and its photos.
        </dd>
        <dt>Android</dt>
        <dd>
          Finfolio opts out of Android’s cloud backup, though a direct transfer
          to a new phone may still copy the journal. To keep a copy of your own,
          use Export in Settings.
        </dd>
      </dl>

      <h2>Deleting your data</h2>
      <dl>
        <dt>One catch</dt>
        <dd>Deleting a catch also deletes Finfolio’s copy of its photo.</dd>
        <dt>Everything</dt>
        <dd>
          “Delete my data and account” in Settings erases your journal, photos
          and settings, removes your record from our server, and makes a new
          install ID. If you are offline, the phone is wiped at once and keeps
          only the old ID until the server has removed its record.
        </dd>
        <dt>What that leaves</dt>
        <dd>
          Earlier backups, and exports or posters that you shared, stay where
          they are. A subscription belongs to your store account, so cancel it
          in the App Store or Google Play.
        </dd>
      </dl>
    </main>
  </body>
</html>
