interface LegalDocument {
  summary: string;
  sections: readonly { heading: string; text: string }[];
}

const privacy: LegalDocument = {
  summary:
    'Hitung Pajak collects nothing about you. It has no account, no server for your data, no advertising, no analytics and no crash reporting.',
  sections: [
    {
      heading: 'What stays on your device',
      text: 'The vehicles, salary profiles, turnover, holidays, rate edits and settings that you save, and whether a subscription is active and until when. Every calculation runs on the device. The phone app keeps its data out of Google and iCloud backups, and out of Android’s transfer to a new phone.',
    },
    {
      heading: 'What the app never asks for',
      text: 'Your NIK or NPWP, contacts, location, camera or microphone. Its only permission request on a phone is for notifications, to show reminders. Reminders are scheduled on the phone. They can show a vehicle’s name on the lock screen, but never an amount.',
    },
    {
      heading: 'Files that you open',
      text: 'The app reads only a file that you choose, and reads it on the device. From a sales report it keeps the monthly totals that you confirm, and nothing about orders or buyers.',
    },
    {
      heading: 'What you choose to send',
      text: 'A backup, an export, or a result that you share or copy goes where you put it. These are not encrypted, so anyone who has one can read it. A link opens in your browser or store app, under that site’s own policy.',
    },
    {
      heading: 'The app store',
      text: 'On a phone, the app asks Google Play or the App Store for prices and for the state of your subscription, also when you have none. The store handles payment and may collect its own diagnostics, under its own privacy policy. The app gives it nothing that you typed, and never sees your payment details.',
    },
    {
      heading: 'In a browser',
      text: 'The site that serves the app sees what any website sees, such as your IP address and the address of the page that you load. What you type is not sent to it. The app sets no cookies. Your data is in the browser’s storage, and clearing the site’s data removes it. What you typed without saving stays with its tab until you close it.',
    },
    {
      heading: 'Erasing your data',
      text: '“Erase all data” in Settings removes everything except the state of your subscription. Uninstalling the phone app removes that too. Neither deletes files that you exported, nor cancels a subscription.',
    },
    {
      heading: 'Changes and questions',
      text: 'This policy changes only with an update of the app. For questions, use the publisher’s contact details where you got the app.',
    },
  ],
};

const terms: LegalDocument = {
  summary:
    'Hitung Pajak gives estimates. The official amount is the one on your payslip, withholding slip, tax sheet or the official tax portal.',
  sections: [
    {
      heading: 'An independent app',
      text: 'The app represents no government body, and is not linked to any tax or social-security body. It cannot file a return, take a tax payment or look up your records.',
    },
    {
      heading: 'Estimates, not advice',
      text: 'Results follow from what you enter and from the rate tables that come with the app. Rules change, and local relief or your own situation may give a different amount. Check before you pay or file. Nothing here is tax or legal advice.',
    },
    {
      heading: 'Subscription',
      text: 'Every calculation, rate table and backup is free. A weekly, monthly or yearly subscription adds reminders on a phone. The store shows the price, charges your store account, and renews the subscription until you cancel it there.',
    },
    {
      heading: 'Trials, cancelling and refunds',
      text: 'A free trial, where the store offers you one, turns into a paid subscription unless you cancel at least 24 hours before it ends. Erasing data or uninstalling the app does not cancel a subscription. Refunds follow the store’s rules, and the store’s own terms apply too.',
    },
    {
      heading: 'Reminders',
      text: 'A phone may delay or drop a notification, for example to save battery. Paying and filing on time remain your responsibility.',
    },
    {
      heading: 'Your data',
      text: 'Your device holds the only copy, and nobody can recover it for you. Make a backup before you change or reset the device.',
    },
    {
      heading: 'Liability',
      text: 'The app is provided as it is. As far as the law allows, its publisher is not liable for fines or losses that come from relying on it. Your rights as a consumer are not affected.',
    },
  ],
};

export const en = { updated: (day: string) => `Last changed on ${day}`, privacy, terms };
