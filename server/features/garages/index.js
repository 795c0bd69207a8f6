import { found } from '../../errors.js';
import { createListings } from './listings.js';
import { garageRoutes } from './routes.js';
import { createSearch } from './search.js';
import { detailOf, GARAGE_COLUMNS } from './views.js';

const BY_ID = `select ${GARAGE_COLUMNS} from garages where id = $1`;

export function createGarages(app) {
  const { db, photos } = app;
  const listings = createListings(app);

  const find = (queries, id) => queries.one(BY_ID, [id]);

  async function visibleTo(userId, id) {
    const garage = found(await find(db, id));
    found(garage.state === 'active' || (garage.ownerId === userId && garage.state !== 'deleted'));
    return garage;
  }

  return {
    /** The whole row, exact position included, with prices in cents. */
    find,
    /**
     * The same, held until the transaction ends, by whoever takes a slot or changes the garage. Hold the booking
     * first: any change to one also writes its garage's booked times.
     */
    lock: (tx, id) => tx.one(`${BY_ID} for no key update`, [id]),
    exportUser: async (userId) => ({
      garages: (await listings.ofHost(userId)).map((garage) => detailOf(garage, userId)),
    }),
    releaseUser: listings.pauseAll,
    eraseUser: listings.eraseAll,
    routes: garageRoutes({ listings, ...createSearch(app), visibleTo, readUpload: photos.readUpload }),
  };
}
