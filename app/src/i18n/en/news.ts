export const news = {
  topics: {
    news: 'Club news',
    classes: 'New classes',
    events: 'Events',
  },
  news: {
    title: 'News',
    bellUnread_one: 'News, {{count}} unread',
    bellUnread_other: 'News, {{count}} unread',
    unread: 'Unread',
    personal: 'For you',
    none: 'No news yet',
    unavailable: 'This post is not available.',
  },
};
