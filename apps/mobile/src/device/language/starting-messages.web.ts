export { firstEnglish as startingMessages } from '@cpr/content/first-messages';
