import type { news as english } from '../en/news';

export const news: typeof english = {
  topics: {
    news: 'Vie du club',
    classes: 'Nouveaux cours',
    events: 'Événements',
  },
  news: {
    title: 'Actualités',
    bellUnread_one: 'Actualités, {{count}} non lue',
    bellUnread_other: 'Actualités, {{count}} non lues',
    unread: 'Non lu',
    personal: 'Pour vous',
    none: 'Pas encore d’actualités',
    unavailable: 'Cette actualité n’est pas disponible.',
  },
};
