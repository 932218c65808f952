export const legal = {
  licences: "Licences",
  privacy: {
    title: "Privacy policy",
    short: "Privacy",
    sections: {
      collected: {
        heading: "Nothing is collected",
        text: "Ripen has no accounts, no server, no advertising and no analytics. Its developer receives none of your data.",
      },
      device: {
        heading: "On your device",
        text: "Labels, sessions, records and settings are stored on this device. On an iPhone or iPad they are part of the device’s own backup, if you keep one in iCloud or on a computer, and move with it to a new device. On Android they are left out of cloud backups, and move only in a direct transfer to a new phone.",
      },
      cloud: {
        heading: "In your iCloud",
        text: "Only when you tap Sync now, labels, sessions and records are copied to your private iCloud database, in an encrypted field. The developer cannot read it.",
      },
      files: {
        heading: "Files and messages",
        text: "A backup, a CSV file or a shared record goes only where you send it, and is not encrypted. A message to support holds the app’s version and what you write.",
      },
      purchases: {
        heading: "Purchases",
        text: "The store handles payment, under its own privacy policy. Ripen learns only whether your subscription is active, and until when.",
      },
      deletion: {
        heading: "Deleting your data",
        text: "Settings can delete the data on this device, and the copy in iCloud, at any time. Neither can be undone, and neither changes a backup made earlier.",
      },
    },
  },
  terms: {
    title: "Terms of use",
    short: "Terms",
    sections: {
      licence: {
        heading: "Using Ripen",
        text: "You may use Ripen on your own devices, under the standard licence terms of the store that you got it from. What you record in it is yours.",
      },
      subscription: {
        heading: "The subscription",
        text: "Ripen Premium lasts a year and is charged to your store account at the price shown when you subscribe. It renews each year unless you cancel at least 24 hours before, in that account’s subscription settings. The store handles refunds.",
      },
      lapse: {
        heading: "When it ends",
        text: "Your records stay readable. New ones can be saved once you are under the free limit. Premium faces and digit themes give way to free ones, and return if you subscribe again.",
      },
      liability: {
        heading: "No guarantee",
        text: "Ripen is provided as it is. Timers and alerts depend on your device’s clock and settings, so do not rely on them where safety is at stake. Nothing here limits the rights that the law gives you.",
      },
    },
  },
};
