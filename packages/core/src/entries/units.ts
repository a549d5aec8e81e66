// Converting and printing quantities.
export {
  MM_PER_IN,
  format,
  formatNumber,
  formatters,
  fromDisplay,
  printed,
  toDisplay,
  UNIT_SETTINGS,
  unitLabel,
  unitOf,
  withUnit,
  type Printed,
  type Quantity,
  type Units,
} from '../base/units';
