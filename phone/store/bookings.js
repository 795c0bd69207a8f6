import { BOOKING } from '@parking/common/garage-limits';
import { shareFile } from '../device/files';
import { api } from './api';
import { request } from './client';

/** Even a refusal may mean that something has changed: a decline, a slot that has gone. */
const posting = (query) => ({
  query: (argument) => ({ method: 'POST', ...query(argument) }),
  invalidatesTags: ['Booking', 'Garage'],
});

export const bookingsApi = api.enhanceEndpoints({ addTagTypes: ['Booking', 'Garage'] }).injectEndpoints({
  endpoints: (build) => ({
    bookings: build.infiniteQuery({
      query: ({ queryArg: role, pageParam: offset }) => ({ url: '/bookings', params: { role, offset } }),
      infiniteQueryOptions: {
        initialPageParam: 0,
        getNextPageParam: ({ items }, pages, offset) =>
          items.length === BOOKING.pageSize ? offset + items.length : undefined,
      },
      providesTags: ['Booking'],
    }),
    booking: build.query({ query: (id) => `/bookings/${id}`, providesTags: ['Booking'] }),
    earnings: build.query({ query: () => '/me/earnings', providesTags: ['Booking'] }),
    createBooking: build.mutation(posting((data) => ({ url: '/bookings', data }))),
    payBooking: build.mutation(posting(({ id, token }) => ({ url: `/bookings/${id}/pay`, data: { token } }))),
    cancelBooking: build.mutation(posting((id) => ({ url: `/bookings/${id}/cancel` }))),
  }),
});

export const {
  useBookingsInfiniteQuery,
  useBookingQuery,
  useEarningsQuery,
  useCreateBookingMutation,
  usePayBookingMutation,
  useCancelBookingMutation,
} = bookingsApi;

/** A refusal is JSON even when the request asks for bytes. */
function bytesOrRefusal(data, headers) {
  const bytes = new Uint8Array(data);
  return String(headers['content-type']).includes('json')
    ? JSON.parse(new TextDecoder().decode(bytes))
    : bytes;
}

export async function shareInvoice({ number, pdfUrl }) {
  const content = await request({
    url: pdfUrl,
    responseType: 'arraybuffer',
    transformResponse: bytesOrRefusal,
  });
  await shareFile({ filename: `${number}.pdf`, content, mimeType: 'application/pdf' });
}
