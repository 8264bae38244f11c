export const articles = {
  sources: {
    title: 'Data sources and limits',
    sections: [
      {
        heading: 'Public warnings',
        body: 'Moderators enter these from notices by the Consumer Affairs Agency, the police, the Ministry of Internal Affairs and Communications and others. Not every notice is listed. The agency’s own page has the exact wording.',
      },
      {
        heading: 'Businesses',
        body: 'These are adapted from the National Tax Agency’s Corporate Number Publication Site and from directories that national and local bodies publish. Those bodies do not vouch for the result. No address or representative’s name is stored.',
      },
      {
        heading: 'Reports and votes',
        body: 'Users post these anonymously, and nobody has checked that they are true. One person can post from several devices, so read a count as a rough guide. Times are Japan time.',
      },
      {
        heading: 'Regions and countries',
        body: 'Regions are adapted from the number assignments and area code list of the Ministry of Internal Affairs and Communications (CC BY). Country names are from Unicode CLDR. Both say where a number was assigned, not where the caller is. Where an area code crosses a border, you see the prefecture that a directory gives, or else all of them.',
      },
      {
        heading: 'Call-screen labels',
        body: 'Only numbers with 3 or more reports or a public warning are labelled, until all of those are over three years old. For a number in your contacts, the contact’s name is shown. Donata never records or blocks a call.',
      },
      {
        heading: 'Type and icons',
        body: 'Poppins (SIL Open Font License 1.1) and Material Design Icons (Apache License 2.0).',
      },
    ],
  },
  postingRules: {
    title: 'Posting rules',
    sections: [
      {
        heading: 'Write about a call that you received',
        body: 'Say truthfully who the caller claimed to be and what they wanted. You may also say that it was a nuisance, or that you took it for a scam. A report of an ordinary call, such as one about a delivery, helps too.',
      },
      {
        heading: 'What is not allowed',
        body: 'A person’s full name, a street address, other phone numbers, links and e-mail addresses. Insults, threats, discrimination and obscenity. Lies, advertising, and posting to inflate a count. You may give the surname or company that the caller gave, and repeat a threat that they made.',
      },
      {
        heading: 'How often',
        body: 'You can post 10 reports a day, and one a day on any one number. The day turns at midnight in Japan. Held and withdrawn reports count too. You can also make 20 edits, 50 votes and 20 flags a day.',
      },
      {
        heading: 'Published or held',
        body: 'Reports are published anonymously for anyone to read. One with another phone number, a link or an e-mail address cannot be posted. One in which an insult, a threat, discrimination, obscenity, a full name, a street address or a word listed by the moderators is found is held until you reword it or a moderator has read it. The check is automatic, so it sometimes holds a harmless report. On a number that nobody else has reported, your third and later reports wait for a moderator too.',
      },
      {
        heading: 'Rewording and withdrawing',
        body: 'My reports, in Settings, shows why a report is held and for which words. You can reword a public or held report, but not one that a moderator has hidden. You can withdraw any of them at any time.',
      },
      {
        heading: 'When a report breaks the rules',
        body: 'Its menu lets you flag it and hide its author. Moderators can hide a report and stop a device from posting, which also hides its reports and votes.',
      },
    ],
  },
  privacy: {
    title: 'Privacy',
    sections: [
      {
        heading: 'Never collected',
        body: 'Your name, e-mail address, own phone number, contacts, call log, call audio and location.',
      },
      {
        heading: 'Kept only on this device',
        body: 'Your search history, the details saved for offline use, your drafts, authors that you hid, your settings and the call-screen labels. The device also keeps a copy of unconfirmed posts and of your daily limits, with the numbers reported that day. All of it stays out of device backups. An incoming number is matched on the device and is not sent anywhere.',
      },
      {
        heading: 'Sent when you search',
        body: 'The number or name goes to the server. To show your own vote and reports, the number is also sent with your anonymous ID. Donata keeps no record of who searched for what. The clipboard is read only when you tap Paste. A pasted or shared message is read on your phone, and only the number to look up is sent. If you tap “Search the web for it”, your browser sends the number to Google.',
      },
      {
        heading: 'Kept on the server',
        body: 'An anonymous ID made at first launch, and with it your reports, votes, flags, the numbers that you reported each day (for the daily limits) and any posting ban. Reports and vote totals are public. The ID is not.',
      },
      {
        heading: 'Purchases and ads',
        body: 'For Donata Plus, the server checks the store’s proof of purchase and keeps the plan, its end date and the anonymous IDs that use it. It never receives card details. The free plan’s ads are given none of your searches or history.',
      },
      {
        heading: 'Where it is kept',
        body: 'Donata runs on Google’s Firebase. Google sees your IP address when the app connects, and may process the anonymous ID outside Japan.',
      },
      {
        heading: 'Deleting it',
        body: 'Delete my data, in Settings, removes your reports, votes, flags and anonymous account and clears this device. Today’s posting limits, with the numbers that you reported today, and any posting ban carry over to this device’s next anonymous ID. For that the device keeps one random key. The limits are kept for about a day, and a ban, with the ID that it was made for, until it is lifted. A purchase’s record stays, without your ID, so that you can restore it. The deleted ID is listed for about a day, so that it cannot be used again. Removing the app alone does not delete your reports.',
      },
    ],
  },
  terms: {
    title: 'Terms of use',
    sections: [
      {
        heading: 'The service',
        body: 'Donata shows public information and users’ reports about phone numbers. By using it you accept these terms. Searching, reading, posting and call-screen labels are free.',
      },
      {
        heading: 'The information',
        body: 'It is not promised to be accurate, complete or current. Whether to answer or call back is your decision. A device or a carrier may keep a label from appearing.',
      },
      {
        heading: 'Your posts',
        body: 'Follow the posting rules. A report stays yours, and so does the responsibility for it. You allow the operator to show and count it in the service without payment. The operator may hide or delete a report that breaks the rules, without notice.',
      },
      {
        heading: 'What is forbidden',
        body: 'Breaking the law, harassing others, manipulating counts, collecting the data in bulk by machine, and disrupting the service.',
      },
      {
        heading: 'Donata Plus',
        body: 'This paid plan updates labels daily and removes ads. It is charged to your store account, and renews unless you cancel at least 24 hours before a period ends. After cancelling, it runs to the end of the period. One purchase serves 3 devices at a time. Refunds follow the store’s rules.',
      },
      {
        heading: 'Liability',
        body: 'For its negligence, the operator is liable only for ordinary, direct loss. This limit does not apply to intent or gross negligence.',
      },
      {
        heading: 'Changes and governing law',
        body: 'Changes to these terms or the service are announced in the app’s release notes. Japanese law governs these terms.',
      },
    ],
  },
};
