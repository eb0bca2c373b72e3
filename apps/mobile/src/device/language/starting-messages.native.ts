export { appMessages as startingMessages } from '@cpr/content/app-messages';
