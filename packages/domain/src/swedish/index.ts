import common from './common.json' with { type: 'json' };
import field from './field.json' with { type: 'json' };
import maps from './maps.json' with { type: 'json' };
import plans from './plans.json' with { type: 'json' };
import reshaping from './reshaping.json' with { type: 'json' };
import server from './server.json' with { type: 'json' };
import stands from './stands.json' with { type: 'json' };
import sync from './sync.json' with { type: 'json' };
import transfer from './transfer.json' with { type: 'json' };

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
