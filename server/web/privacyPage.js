import { readFileSync } from 'node:fs';
import escapeHtml from 'escape-html';
import { UsageError } from '../errors.js';
import { asPage, frame } from './frame.js';

const ownPage = (supportEmail) =>
  frame({
    title: 'Privacy',
    prose: true,
    body: `<p>The app keeps your data on this server and on your devices. It has no adverts.</p>
<h2>What is stored</h2>
<ul>
<li><b>Your account:</b> e-mail address, username, display name, interests and settings.</li>
<li><b>What you track:</b> the challenges that you make, save or start, with their plans, rewards and reminders;
your ticks and entries, with their days, amounts, notes and photos.</li>
<li><b>Other people:</b> friends, requests, invites, cheers, blocks, and the reports and suggestions that you send.</li>
<li><b>For signing in:</b> hashes of your password, your sessions, any reset code, and the devices and network
addresses that you sign in from.</li>
</ul>
<h2>Who sees it</h2>
<ul>
<li><b>Any member</b> can find your username and display name, and so can anyone who has your invite link.
A block hides two members from each other. An invite to a challenge that you share names you to the member who opens it.
The catalogue shows how many have started each challenge, but not who.</li>
<li><b>Friends</b> see the challenges that you share, your progress on any challenge that they can read, and the
cheers that you send them. If you switch on “Show friends my week” for a challenge, those who can read it also see
which of your last seven days were done.</li>
<li><b>In a joint total,</b> which says so before you start it, your amount is part of a sum that all its members see,
and those who are your friends see your amount itself. A member who has finished keeps the sum as it then stood.</li>
<li><b>Curators</b> see your suggestions and reports. If someone reports you, or a challenge that you share, curators
see a copy of what that person could see, which is kept until either account is deleted. They also see how many
ticks each catalogue item has, but not whose.</li>
<li><b>No other member</b> sees your e-mail address, private challenges, notes, photos, single entries, the days of your
other ticks, rewards, reminders or list of blocks.</li>
<li><b>Whoever runs this server</b> can read its database. A reset code goes through their mail server.</li>
<li><b>Google’s Firebase Crashlytics</b> gets crash reports from a phone app that was built with it: the kind of fault
and details of the device, without the error’s message.</li>
</ul>
<h2>Taking it away</h2>
<p>In Settings you can export your data, or delete your account. Deleting hides you at once, and the server removes
your data within a day, keeping only bare ids and the time of your request. Each of your devices clears itself when
the app is next open and online. The server’s backups hold a copy until they are discarded.</p>
<p>${supportEmail ? `Questions go to ${escapeHtml(supportEmail)}.` : 'Questions go to whoever runs this server.'}</p>
<a href="/delete-account">Delete your account</a>`,
  });

function operatorsPage(file) {
  try {
    return readFileSync(file, 'utf8');
  } catch (error) {
    throw new UsageError(`PRIVACY_FILE must be a file that can be read: ${file} gave ${error.code}.`);
  }
}

export function privacyPage(app, { settings: { privacyFile, supportEmail } }) {
  const page = privacyFile ? operatorsPage(privacyFile) : ownPage(supportEmail);
  app.get('/privacy', (_request, reply) => asPage(reply).send(page));
}
