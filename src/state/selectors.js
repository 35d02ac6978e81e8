import { catalogueName } from '../i18n/catalogueName.js';

export const selectStudy = (state) => state.study;
export const selectNow = (state) => state.now;

export const selectCatalogueName =
  (stateId) =>
  ({ shelf }) =>
    catalogueName(shelf[stateId]?.header ?? { stateId });

export const isOpen = ({ study }, stateId) => study?.catalogue.stateId === stateId;
