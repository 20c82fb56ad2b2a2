export { deliverToChat } from './deliver';
export { syncChats } from './sync';
export { expectThread, keepConversation, threadShows, trimThread } from './threads';
