export const count = (n: number, one: string, many: string) => `${n} ${n < 2 ? one : many}`;

export const cancelled = (bookings: number) =>
  bookings > 0
    ? ` ${count(bookings, 'réservation à venir a été annulée', 'réservations à venir ont été annulées')}.`
    : '';
