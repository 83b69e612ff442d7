import type { Reservation, ReservationChange, ReservationInput } from '../../../contract/schemas/circulation';
import type { List } from '../../../contract/schemas/common';
import { api } from './api';
import { shapes } from './shapes';

export const reservationsApi = api.injectEndpoints({
  endpoints: (build) => ({
    reservations: build.query<List<Reservation>, undefined>({
      query: () => ({ url: '/me/reservations', expects: shapes.reservations }),
      providesTags: ['Reservations'],
    }),
    reserve: build.mutation<Reservation, ReservationInput>({
      query: (data) => ({ method: 'POST', url: '/me/reservations', expects: shapes.reservation, data }),
      invalidatesTags: ['Reservations', 'Item'],
    }),
    changeReservation: build.mutation<Reservation, ReservationChange & { id: string }>({
      query: ({ id, ...data }) => ({
        method: 'PATCH',
        url: `/me/reservations/${encodeURIComponent(id)}`,
        expects: shapes.reservation,
        data,
      }),
      invalidatesTags: ['Reservations', 'Item'],
    }),
    cancelReservation: build.mutation<Reservation, string>({
      query: (id) => ({
        method: 'POST',
        url: `/me/reservations/${encodeURIComponent(id)}/cancel`,
        expects: shapes.reservation,
        data: {},
      }),
      invalidatesTags: ['Reservations', 'Item'],
    }),
  }),
});

export const { useReservationsQuery, useReserveMutation, useChangeReservationMutation, useCancelReservationMutation } =
  reservationsApi;
