import { html } from 'hono/html';
import type { Services } from '../services';
import { page, type Markup } from './layout';

const ERASURE = {
  sqlite: html`It is overwritten in the server's files straight away, and the files are rewritten
  within a day to remove any stray copy.`,
  postgres: html`Nobody can reach it through the service from that moment. This server's database,
  PostgreSQL, can hold copies in its own files, logs and statistics until it reuses the space.`,
};

/** Says what this very server does, which depends on its database and where its model runs. */
export function privacyPage({ db, coach }: Services): Markup {
  const model =
    coach.status().engine === 'remote'
      ? 'a model server chosen by whoever runs this server'
      : 'a model that runs on this server';
  return page(
    'Privacy',
    html`<p>
        Your conversations and sentences are kept on your device only. The server keeps what it
        needs to sign you in and to count your requests. There are no ads, and nothing is sold.
      </p>
      <h2>On your device</h2>
      <p>
        Conversations, photos, folders, saved sentences, languages and preferences stay until you
        delete them or your account. They are left out of your phone's cloud backup, so use “Export
        my data” in Settings before you change phones.
      </p>
      <h2>On the server</h2>
      <dl>
        <dt>Your account</dt>
        <dd>
          Your e-mail address, an account number, the date you joined, and hashes of your password
          and recovery code. Kept until you delete the account.
        </dd>
        <dt>Sign-ins</dt>
        <dd>
          When each began and was last renewed, and hashes of its tokens. Kept 180 days from its
          last renewal.
        </dd>
        <dt>Usage</dt>
        <dd>How many requests and photos you sent today. Kept until midnight UTC.</dd>
        <dt>Photos you ask about</dt>
        <dd>Without location or camera details. Kept for one hour.</dd>
        <dt>Sign-ups and failed sign-ins</dt>
        <dd>
          A count, under scrambled forms of the e-mail and network address. Kept for up to one hour.
        </dd>
        <dt>Questions and answers</dt>
        <dd>
          Not stored. Your question, its photos and up to ten earlier messages go to ${model},
          without your e-mail address or account number.
        </dd>
        <dt>Logs</dt>
        <dd>
          The kind of request, its result and how long it took. Never who sent it or what it said.
        </dd>
      </dl>
      <h2>Crash reports and speech</h2>
      <p>
        If your copy of the phone app was built with Firebase Crashlytics, it sends Google reports
        of crashes and failed AI requests, with your account number and device details, but never
        your e-mail address or what you typed. Google keeps them for about 90 days, even if you
        delete your account.
      </p>
      <p>Sentences are spoken by your device's speech engine. Some of its voices work online.</p>
      <h2>Deleting your account</h2>
      <p>
        Delete it in the app's Settings, or <a href="delete-account">on this site</a>. Everything
        the server holds on you is removed at once. ${ERASURE[db.kind]}
      </p>
      <p>
        Hashes of your old tokens remain for up to 180 days, linked to no one, so that your other
        signed-in devices learn of the deletion and erase their copy when they next connect. Files
        you exported are yours to delete. If whoever runs this server makes backups, those last
        until they are replaced.
      </p>`
  );
}
