export { ConversationScreen } from './conversation-screen';
export { HomeScreen } from './home-screen';
