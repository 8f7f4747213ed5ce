import { createSignal } from '../../utils/signal';
import { accountKey } from '../account/accountCache';
import { createHistory } from './history';
import { HEART, isHeart } from './messages';
import { createOutbox } from './outbox';

export const outboxKey = (userId, pairId) => `chat:1:${userId}:${pairId}`;

// One pair's conversation, whichever page its messages are written on.
export function createConversation({ pairId, userId, sync, listMessages, onError, ...device }) {
  const [arrived, hearts] = [createSignal(), createSignal()];
  const isPartners = ({ authorId }) => authorId !== userId;
  let readId = null;
  let hasUnreadWords = false;

  const history = createHistory({
    queryClient: device.queryClient,
    queryKey: accountKey(userId, 'messages', pairId),
    list: listMessages,
    onError,
  });
  const outbox = createOutbox({ ...device, key: outboxKey(userId, pairId), onSent: hear, onError });

  // The account's socket or a fetch may bring a message before its ack comes.
  history.store.subscribe(({ messages }) => {
    for (const { id } of outbox.store.getState().unsent) {
      if (messages.some((message) => message.id === id)) outbox.remove(id);
    }
  });

  function hear(message) {
    const isNew = history.add(message);
    if (!isNew || !isPartners(message)) return;
    hasUnreadWords ||= !isHeart(message);
    arrived.emit(message);
    if (isHeart(message)) hearts.emit(message);
  }

  function send(text) {
    const message = outbox.send(text);
    if (isHeart(message)) hearts.emit(message);
  }

  const lastFromPartner = () => history.store.getState().messages.findLast(isPartners);

  function markRead() {
    const newest = lastFromPartner();
    hasUnreadWords = false;
    if (!newest || newest.id === readId) return;
    readId = newest.id;
    sync.markRead(newest);
  }

  return {
    userId,
    history: history.store,
    outbox: outbox.store,
    hear,
    markRead,
    lastFromPartner,
    // The server's count of unread messages is a second or two behind this.
    isAllRead: () => lastFromPartner()?.id === readId,
    // The partner's messages as they arrive, and both people's hearts.
    onArrival: arrived.subscribe,
    onHeart: hearts.subscribe,
    catchUp: history.catchUp,
    loadOlder: history.loadOlder,
    setDraft: outbox.setDraft,
    retry: outbox.retry,
    discard: outbox.remove,
    borrow: outbox.borrow,
    sendHeart: () => send(HEART),

    sendDraft() {
      const text = outbox.takeDraft();
      if (text) send(text);
    },

    // Seeing a heart float is reading it, but one mark covers all before it, which may be words.
    markHeartSeen(unread) {
      const partners = history.store.getState().messages.filter(isPartners);
      if (!hasUnreadWords && partners.slice(-unread - 1).every(isHeart)) markRead();
    },

    follow(pair, isLive) {
      history.follow(pair, isLive);
      outbox.setSession(isLive ? pair.session.id : null);
    },

    stop(how) {
      history.stop();
      outbox.stop(how);
    },
  };
}
