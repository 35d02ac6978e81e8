import { headerOf } from '../../src/catalogue/header.js';

/** An index like src/assets/catalogues/index.js, for catalogues given by id, each with any `pool`. */
export const loadersOf = (catalogues) =>
  Object.fromEntries(
    Object.entries(catalogues).map(([stateId, data]) => [
      stateId,
      {
        header: data?.questions ? headerOf(data) : null,
        load: async () => ({ default: data }),
        loadPool: data?.pool && (async () => ({ default: data.pool })),
      },
    ]),
  );
