export { Conversation, type Script } from './conversation.ts';
