import type { Reservation, ReservationChange, ReservationInput } from '../../../contract/schemas/circulation';
import type { List } from '../../../contract/schemas/common';
import type { ForCard } from '../../utils/account/cards';
import { api, cardTags } from './api';
import { shapes } from './shapes';

export const reservationsApi = api.injectEndpoints({
  endpoints: (build) => ({
    reservations: build.query<List<Reservation>, ForCard>({
      query: ({ card }) => ({ card, url: '/me/reservations', expects: shapes.reservations }),
      providesTags: cardTags('Reservations'),
    }),
    reserve: build.mutation<Reservation, ForCard & ReservationInput>({
      query: ({ card, ...data }) => ({
        card,
        method: 'POST',
        url: '/me/reservations',
        expects: shapes.reservation,
        data,
      }),
      invalidatesTags: cardTags('Reservations', 'Item'),
    }),
    changeReservation: build.mutation<Reservation, ForCard & ReservationChange & { id: string }>({
      query: ({ card, id, ...data }) => ({
        card,
        method: 'PATCH',
        url: `/me/reservations/${encodeURIComponent(id)}`,
        expects: shapes.reservation,
        data,
      }),
      invalidatesTags: cardTags('Reservations', 'Item'),
    }),
    cancelReservation: build.mutation<Reservation, ForCard & { id: string }>({
      query: ({ card, id }) => ({
        card,
        method: 'POST',
        url: `/me/reservations/${encodeURIComponent(id)}/cancel`,
        expects: shapes.reservation,
      }),
      invalidatesTags: cardTags('Reservations', 'Item'),
    }),
  }),
});

export const { useReserveMutation, useChangeReservationMutation, useCancelReservationMutation } = reservationsApi;
