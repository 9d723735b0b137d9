import account from './account.json';
import agencies from './agencies.json';
import board from './board.json';
import common from './common.json';
import day from './day.json';
import dispatch from './dispatch.json';
import driver from './driver.json';
import fleet from './fleet.json';
import imports from './imports.json';
import legs from './legs.json';
import places from './places.json';
import planner from './planner.json';
import plans from './plans.json';
import replan from './replan.json';
import reports from './reports.json';
import returns from './returns.json';
import suggest from './suggest.json';
import sync from './sync.json';
import taps from './taps.json';
import team from './team.json';
import tell from './tell.json';
import tours from './tours.json';
import transfer from './transfer.json';

export default {
  account,
  agencies,
  board,
  common,
  day,
  dispatch,
  driver,
  fleet,
  imports,
  legs,
  places,
  planner,
  plans,
  replan,
  reports,
  returns,
  suggest,
  sync,
  taps,
  team,
  tell,
  tours,
  transfer,
};
