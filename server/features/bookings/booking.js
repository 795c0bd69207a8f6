import { isOpenThroughout, toSpan } from '@parking/common/availability';
import { BOOKING } from '@parking/common/garage-limits';
import { platformFee, quote } from '@parking/common/pricing';
import { found, Refusal, refuseOn } from '../../errors.js';

const PAID_STATES = ['confirmed', 'active', 'completed'];

/** Booking, paying and cancelling. An unpaid booking holds nothing: the slot goes to whoever pays first. */
export function createBooking({ db, clock, settings, garages }, { gateway, reading, settlement }) {
  function refuseUnlessOn() {
    if (!gateway) throw new Refusal('payments_off', 409);
  }

  function refuseUnlessAhead({ start, end }) {
    const now = clock.now();
    if (start < now - BOOKING.startGraceMs || end <= now) throw new Refusal('range_in_past', 422);
    if (start > now + BOOKING.horizonMs) throw new Refusal('range_invalid.too_far', 422);
  }

  async function refuseUnlessFree(queries, garage, span) {
    if (garage.state !== 'active') throw new Refusal('slot_unavailable.withdrawn', 409);
    if (!isOpenThroughout(garage, span)) throw new Refusal('slot_unavailable.closed', 409);
    const taken = await reading.takenIn(queries, garage.id, span);
    if (taken.length > 0) throw new Refusal('slot_unavailable.taken', 409);
  }

  async function create(renterId, { garageId, unit, ...span }) {
    refuseUnlessOn();
    refuseUnlessAhead(span);
    const garage = found(await garages.find(db, garageId));
    if (garage.ownerId === renterId) throw new Refusal('own_garage', 409);
    const price = quote(garage, span, unit);
    if (!price) throw new Refusal('no_day_price', 422);
    if (price.total > BOOKING.maxTotal) throw new Refusal('total_too_high', 422);
    await refuseUnlessFree(db, garage, span);

    const { id } = await db.one(
      `insert into bookings (garage_id, renter_id, starts_at, ends_at, unit, quantity, total, fee, pay_by, created_at)
       values ($1, $2, $3, $4, $5, $6, $7, $8, $9, $10) returning id`,
      [
        garageId,
        renterId,
        new Date(span.start),
        new Date(span.end),
        unit,
        price.quantity,
        price.total,
        platformFee(price.total, settings.platformFeePercent),
        new Date(Math.min(clock.now() + BOOKING.payWithinMs, span.end)),
        clock.date(),
      ],
    );
    return id;
  }

  /** Gives the charge to send, or nothing if the booking is already paid. */
  const takeSlot = (renterId, id) =>
    db
      .transaction(async (tx) => {
        const booking = await reading.lock(tx, id);
        found(booking?.renterId === renterId);
        if (PAID_STATES.includes(booking.state)) return undefined;
        if (booking.stage === 'charging') throw new Refusal('payment_pending', 409);
        if (booking.state !== 'pending_payment')
          throw new Refusal(booking.stage === 'unpaid' ? 'booking_expired' : 'booking_ended', 409);
        await refuseUnlessFree(tx, await garages.lock(tx, booking.garageId), toSpan(booking));
        return settlement.beginCharge(tx, booking);
      })
      .catch(refuseOn({ no_overlap: ['slot_unavailable.taken', 409] }));

  async function pay(renterId, id, token) {
    refuseUnlessOn();
    const charge = await takeSlot(renterId, id);
    if (!charge) return;
    await settlement.charge(charge, token);

    const { stage, declineReason } = await reading.find(db, id);
    if (stage === 'charging') throw new Refusal('payment_pending', 504);
    if (declineReason) throw new Refusal(`payment_declined.${declineReason}`, 402, { reason: declineReason });
  }

  /** Cancelling again changes nothing. */
  async function cancel(userId, id) {
    const refund = await db.transaction(async (tx) => {
      const booking = await reading.lock(tx, id);
      const role = reading.roleIn(booking, userId);
      if (booking.stage === 'charging') throw new Refusal('payment_pending', 409);
      if (booking.state === 'completed') throw new Refusal('booking_ended', 409);
      if (['cancelled', 'refunded'].includes(booking.state)) return undefined;
      if (booking.stage === 'paid' && reading.isRefundable(booking, role))
        return settlement.beginRefund(tx, booking, role);
      await tx.query(`update bookings set stage = 'cancelled', cancelled_by = $2 where id = $1`, [id, role]);
    });
    if (refund && gateway) await settlement.refund(refund);
  }

  return { refuseUnlessAhead, create, pay, cancel };
}
