import { isOpen } from '../selectors.js';
import { makePassable } from '../steps/ownCatalogues.js';
import {
  adoptBundled,
  chooseCatalogue,
  isAdopted,
  listCatalogue,
  loadBundled,
  unlistCatalogue,
} from '../steps/shelf.js';
import { reopenStudy, showStudy } from '../steps/study.js';
import { storedCatalogueIds } from '../storage/catalogues.js';
import { catalogueDocument } from '../storage/formats.js';

export function shelfActions(app) {
  const { get, set, save, device, bundled, navigator } = app;
  const isHidden = (stateId) => Boolean(get().shelf[stateId]?.problems);

  async function updateBundled(stateId) {
    if (!(stateId in bundled) || isAdopted(app, stateId)) return;
    // A catalogue that a browser cannot fetch now is looked at on the next launch.
    const catalogue = await loadBundled(app, stateId).catch(() => null);
    if (!catalogue) return;
    const isChosen = stateId === get().settings.activeStateId;
    await save((turn) => adoptBundled(turn, catalogue, { isChosen }), 'toast.updateFailed');
  }

  async function listOwn(turn) {
    const ids = (await storedCatalogueIds(turn.documents)).filter((id) => !(id in bundled));
    for (const stateId of Object.keys(get().shelf)) {
      if (!(stateId in bundled) && !ids.includes(stateId)) unlistCatalogue(turn, stateId);
    }
    for (const stateId of ids) {
      await device.pause();
      const catalogue = await turn.documents.read(catalogueDocument(stateId)).catch(() => null);
      if (!catalogue) continue;
      listCatalogue(turn, catalogue);
      await makePassable(turn, catalogue).catch(() => {});
    }
  }

  return {
    /** Opens the catalogue that was in use last, after its update if the app brings one. */
    async openLastCatalogue() {
      const listed = Object.entries(bundled).filter(([, { header }]) => header);
      const entries = listed.map(([id, { header }]) => [id, { header, isBundled: true }]);
      set({ shelf: Object.fromEntries(entries) });
      await save(() => {});
      const { activeStateId } = get().settings;
      await updateBundled(activeStateId);
      if (activeStateId && !isHidden(activeStateId)) {
        await save((turn) => reopenStudy(turn, activeStateId));
      }
    },

    /** Validates the other bundled catalogues that are new to this device, one at a time. */
    async updateOtherCatalogues() {
      for (const stateId of Object.keys(bundled)) {
        await device.pause();
        if (!isOpen(get(), stateId) && !isHidden(stateId)) await updateBundled(stateId);
      }
    },

    listOwnCatalogues: () => save(listOwn, 'toast.readFailed'),

    selectState: (stateId) =>
      save(async (turn) => {
        const wasOpen = isOpen(get(), stateId);
        const chosen = await chooseCatalogue(turn, stateId);
        if (chosen && wasOpen) navigator.restart('Tabs');
        return chosen;
      }),

    closeStudy: () => save((turn) => showStudy(turn, null)),
  };
}
