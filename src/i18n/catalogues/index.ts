import * as access from './access';
import * as calendar from './calendar';
import * as common from './common';
import * as genres from './genres';
import * as home from './home';
import * as hours from './hours';
import * as item from './item';
import * as itinerary from './itinerary';
import * as journal from './journal';
import * as legal from './legal';
import * as map from './map';
import * as organize from './organize';
import * as plans from './plans';
import * as settings from './settings';
import * as share from './share';
import * as transfer from './transfer';
import * as trips from './trips';

export const catalogues = {
  access,
  calendar,
  common,
  genres,
  home,
  hours,
  item,
  itinerary,
  journal,
  legal,
  map,
  organize,
  plans,
  settings,
  share,
  transfer,
  trips,
};
