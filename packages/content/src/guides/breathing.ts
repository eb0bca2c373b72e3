import { say, type Guide } from './guide';

const breathing: Guide = {
  opening: [say('stopPushing', 'breathing-watch')],
  repeated: [
    say('watch', 'breathing-watch', 12),
    say('askAboutTurning', 'breathing-watch', 12),
    say('vomit', 'breathing-side', 12),
    say('keepWarm', 'breathing-watch', 12),
    say('restart', 'breathing-watch', 14),
  ],
};

const breathingBaby: Guide = {
  opening: [say('stopPushing', 'breathing-baby')],
  repeated: [
    say('babyOnSide', 'breathing-baby', 14),
    say('watch', 'breathing-baby', 12),
    say('restart', 'breathing-baby', 14),
  ],
};

export const breathingGuides = { breathing, breathingBaby };
