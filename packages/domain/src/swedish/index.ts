import common from './common.json';
import field from './field.json';
import maps from './maps.json';
import plans from './plans.json';
import reshaping from './reshaping.json';
import server from './server.json';
import stands from './stands.json';
import sync from './sync.json';
import transfer from './transfer.json';

export default {
  ...common,
  ...field,
  ...maps,
  ...plans,
  ...reshaping,
  ...server,
  ...stands,
  ...sync,
  ...transfer,
};
