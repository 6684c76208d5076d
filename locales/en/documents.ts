export const documents = {
  help: {
    title: 'Help',
    summary:
      'Your child reads a passage, answers a few questions and earns coins to care for a pet.',
    sections: {
      levels: {
        heading: 'How does the level change?',
        body: 'It rises after a first reading with at least 80% on the quiz, the level’s target speed and few tapped words. It falls when the quiz is under 50% or your child accepts the easier passage offered after many tapped words. A slow but accurate reader is offered a harder level after five good quizzes in a row. You can set the level yourself in Edit profile.',
      },
      wordHelp: {
        heading: 'What if a word is too hard?',
        body: 'Your child can tap it to see its parts and hear it. Tapped words come back in My words the next day, then 3 days later, then 7 days later.',
      },
      streak: {
        heading: 'What counts toward the daily goal?',
        body: 'Reading time counts once the quiz is finished. Rereading and listening count too; word practice doesn’t. The streak is the number of days in a row with the goal met.',
      },
      freePlan: {
        heading: 'What is free?',
        body: 'Everything, with {{limit}} different passages a day for each child. Those passages can be read again that day.',
      },
      offline: {
        heading: 'Does it work offline?',
        body: 'Yes. Starter stories, saved passages, word practice and the pet need no connection. Progress syncs to your other devices once you’re back online.',
      },
      speech: {
        heading: 'Why can’t we hear the voice?',
        body: 'Talekin uses your device’s own voice. Turn up the volume, turn off silent mode, and check that an English voice is installed in the device’s speech settings.',
      },
    },
  },
  privacy: {
    title: 'Privacy notice',
    summary: 'No ads and no tracking. Talekin never records audio, photos or location.',
    sections: {
      parentData: {
        heading: 'What we keep about you',
        body: 'Your e\u2011mail address, when you joined and gave consent, and whether you subscribe. If you sign in with Apple, we also keep Apple’s identifier for you and an encrypted token used to disconnect it.',
      },
      childData: {
        heading: 'What we keep about each child',
        body: 'A nickname, birth year, grade and settings; the pet, its items and badges; and reading history: passages created, opened and favorited, times, answers, tapped words, levels, word practice and reading checks.',
      },
      purpose: {
        heading: 'Why, and who sees it',
        body: 'It is used to choose passages, show you progress and keep your devices in step. It is stored on your devices and on Talekin’s server. An e\u2011mail provider handles your address and sign-in e\u2011mails. A teacher report goes only where you send it.',
      },
      retention: {
        heading: 'How long we keep it',
        body: 'Until you delete the profile or the account. A device is signed out after 180 days without use. To limit abuse, scrambled forms of your e\u2011mail and IP address are kept for about a day after you ask for a code. Server logs hold no names or addresses.',
      },
      deletion: {
        heading: 'Deleting it',
        body: 'Delete a child’s profile in Edit profile, or the whole account in Settings. Both erase the records from the server; backups may hold a copy until they expire. After deleting the account, uninstall Talekin from your other devices to remove their copies.',
      },
    },
  },
  terms: {
    title: 'Terms of use',
    summary: 'By using Talekin, you agree to these terms for yourself and your children.',
    sections: {
      account: {
        heading: 'Your account',
        body: 'An account is for an adult who is the parent or guardian of its readers. Anyone who can read your e\u2011mail can sign in, so keep it secure.',
      },
      scope: {
        heading: 'Practice, not a diagnosis',
        body: 'Levels, speeds and reading checks are guides. They don’t replace a teacher or specialist, and no result is guaranteed. New passages are put together automatically and may contain mistakes.',
      },
      subscription: {
        heading: 'Subscription',
        body: 'A subscription lifts the limit of {{limit}} passages a day. Your app store bills it, renews it until you cancel, and handles refunds. Deleting the app or your account doesn’t cancel it.',
      },
      coins: {
        heading: 'Coins and items',
        body: 'Coins are earned only by reading. Coins and pet items can’t be bought with money and have no cash value.',
      },
      acceptableUse: {
        heading: 'Fair use',
        body: 'Talekin is for your family’s reading. Don’t disrupt the service or try to reach another family’s records. It may sometimes be unavailable.',
      },
      termination: {
        heading: 'Leaving',
        body: 'You can delete your account in Settings at any time. These terms don’t limit the rights you have under your local consumer law.',
      },
    },
  },
  credits: {
    title: 'Credits',
    summary: 'Talekin is built on work that others have shared. Thank you.',
    groups: {
      artwork: {
        heading: 'Pictures and type',
        body: 'Used for covers, avatars, icons and text.',
      },
      wordLists: {
        heading: 'Word lists',
        body: 'We adapted these to split words into sounds and to keep unsuitable words out of passages.',
      },
      research: {
        heading: 'Research',
        body: 'The source of the grade medians in the one-minute reading check.',
      },
      libraries: {
        heading: 'Open-source software',
        body: 'The main libraries in the app, with their licenses.',
      },
    },
  },
};
