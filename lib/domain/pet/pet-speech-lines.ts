export type SpeechTopic =
  | 'introduction'
  | 'growth'
  | 'hungry'
  | 'dirty'
  | 'sad'
  | 'happy'
  | 'goalNotStarted'
  | 'goalInProgress'
  | 'goalMet'
  | 'passage'
  | 'passageTitle'
  | 'food'
  | 'groom'
  | 'accessory';

export const TITLE_PLACEHOLDER = '{title}';

/**
 * Lines by topic and by the lowest level that can decode every word of them. They are reading
 * practice, so like the passages they stay English in every interface language.
 */
export const SPEECH_LINES: Record<SpeechTopic, Record<number, readonly string[]>> = {
  introduction: {
    1: ['You and I, pal!'],
    3: ['I am your pet!'],
    5: ['Hello, new friend!'],
    8: ['I am so glad to meet you!'],
  },
  growth: {
    1: ['See? I got big!'],
    3: ['Look how big I am now!'],
    8: ['Your reading made me grow!'],
  },
  hungry: {
    1: ['Can I get a fig?', 'Ham? Jam? Yes!'],
    3: ['Can I have a snack?', 'I wish I had some fish.'],
    5: ['Is it time to eat?', 'A little snack would be good.'],
    8: ['My tummy is rumbling!', 'I keep dreaming of pancakes.'],
  },
  dirty: {
    1: ['Can you mop me up?', 'Can I go for a dip?'],
    3: ['Can I have a bath?', 'Look at all this mud!'],
    5: ['Is it bath time yet?', 'I jumped in the mud again!'],
    8: ['I could use some soap!', 'That puddle was so much fun.'],
  },
  sad: {
    1: ['Can you sit, pal?', 'It is you! Yes!'],
    3: ['Come and sit with me.', 'I am glad you are here.'],
    5: ['It is good to see you, friend.', 'I like it when you visit.'],
    8: ['A story would perk me up.', 'I feel better when we read.'],
  },
  happy: {
    1: ['My pal! It is you!', 'I can hop, hop, hop!', 'Tag! I got you!', 'I can do a jig!'],
    3: ['You are my best pal!', 'This is so much fun!', 'I could sing a song!', 'You rock!'],
    5: ['You make me smile!', 'What a good day!', 'Can we play again?', 'Give me five!'],
    8: ['We make a great team!', 'That tickles!', 'You always make my day.', 'Watch my best move!'],
    14: [
      'You are excellent company.',
      'I feel fantastic today!',
      'Life is better with books.',
      'We are an amazing team.',
    ],
  },
  goalNotStarted: {
    1: ['Can we go? Can we?', 'You can do it!', 'Sit, pal. Dig in!'],
    3: ['What will you pick?', 'Pick a fun one for us!', 'I am all set. Are you?'],
    5: ['Tell me a tale!', 'Where will we go this time?', 'I saved you a spot!'],
    8: ['Will you read to me?', 'Is it story time yet?', 'What shall we read first?'],
    14: [
      'Ready for an adventure?',
      'I am in the mood for a mystery.',
      'What will we discover today?',
    ],
  },
  goalInProgress: {
    1: ['Go on, pal!', 'We can do it!', 'Go, go, go!'],
    3: ['What is next?', 'That was fun! Pick the next one.', 'Look at you go!'],
    5: ['One more tale?', 'We are on our way!', 'Can we do that again?'],
    8: ['One more story?', 'Keep going, we are on track!', 'Our goal is getting closer.'],
    14: [
      'We are making real progress.',
      'Time for another adventure?',
      'I wonder what comes next.',
    ],
  },
  goalMet: {
    1: ['We did it!', 'Top job, pal!', 'Yes! You did it!'],
    3: ['You are a champ!', 'We did it! Clap, clap!', 'What a big win!'],
    5: ['Well done, my friend!', 'You did it all!', 'What a fine day!'],
    8: ['We reached our goal!', 'You are a reading star!', 'Great work today!'],
    14: ['Goal complete. Well done!', 'That was a terrific effort.', 'Time to celebrate!'],
  },
  passage: {
    1: ['It was a hit, pal!', 'I am a big fan!'],
    3: ['That one was fun!', 'What was the best bit?'],
    5: ['I liked that ending!', 'That was a good one!'],
    8: ['Which part did you like best?', 'Thanks for reading to me!'],
  },
  passageTitle: {
    1: ['{title} was a hit!'],
    3: ['{title} was fun!', '{title} was the best!'],
    5: ['I liked {title} a lot!', '{title} was so good!'],
    8: ['{title} was great!', '{title} made my day!'],
  },
  food: {
    1: ['I had a lot!', 'It was a hit!'],
    3: ['Yum! Thank you!', 'That hit the spot!'],
    8: ['What a feast!', 'That was so yummy!'],
  },
  groom: {
    1: ['I had a dip!', 'I am tip top!'],
    3: ['Splish, splash!', 'Now I smell fresh!'],
    8: ['I feel squeaky clean!', 'Look at me sparkle!'],
  },
  accessory: {
    1: ['Is it for me? Yes!', 'I dig it!'],
    3: ['What a gift!', 'Check this out!'],
    8: ['This is just my style!', 'I love it! Great pick!'],
  },
};
