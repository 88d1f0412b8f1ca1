import { sheets as authority } from './authority/routes';
import { sheets as boundary } from './boundary/routes';
import { sheets as field } from './field/routes';
import { sheets as map } from './map/routes';
import { sheets as notes } from './notes/routes';
import { sheets as offline } from './offline/routes';
import { sheets as plans } from './plans/routes';
import { sheets as reports } from './reports/routes';
import { sheets as sharing } from './sharing/routes';
import { sheets as stand } from './stand/routes';
import { sheets as sync } from './sync/routes';
import { sheets as transfer } from './transfer/routes';

export const allSheets = {
  ...authority,
  ...boundary,
  ...field,
  ...map,
  ...notes,
  ...offline,
  ...plans,
  ...reports,
  ...sharing,
  ...stand,
  ...sync,
  ...transfer,
};
