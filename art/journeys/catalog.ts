import type { Svg } from '@/art/svg';

import { drawBathHotelPanel } from './clarendon/bath-hotel';
import { drawCanePlainPanel } from './clarendon/cane-plain';
import { drawMineralBathPanel } from './clarendon/mineral-bath';
import { drawClockTowerPanel } from './hanover/clock-tower';
import { drawFortCharlottePanel } from './hanover/fort-charlotte';
import { drawLuceaHarbourPanel } from './hanover/lucea-harbour';
import { drawOrtaniqueGrovePanel } from './manchester/ortanique-grove';
import { drawPorusStallPanel } from './manchester/porus-stall';
import { drawRedHillsPanel } from './manchester/red-hills';
import { drawRaftersRestPanel } from './portland/rafters-rest';
import { drawSunriseRaftPanel } from './portland/sunrise-raft';
import { drawUpstreamHaulPanel } from './portland/upstream-haul';
import { drawChildrensStagePanel } from './st-andrew/childrens-stage';
import { drawMissLouSquarePanel } from './st-andrew/miss-lou-square';
import { drawValleyRoadPanel } from './st-andrew/valley-road';
import { drawGarveyLibraryPanel } from './st-ann/garvey-library';
import { drawMarketStreetPanel } from './st-ann/market-street';
import { drawPrinteryPanel } from './st-ann/printery';
import { drawIronBridgePanel } from './st-catherine/iron-bridge';
import { drawKingsHousePanel } from './st-catherine/kings-house';
import { drawRodneyMemorialPanel } from './st-catherine/rodney-memorial';
import { drawAbengCallPanel } from './st-elizabeth/abeng-call';
import { drawAccompongVillagePanel } from './st-elizabeth/accompong-village';
import { drawKindahTreePanel } from './st-elizabeth/kindah-tree';
import { drawKensingtonViewPanel } from './st-james/kensington-view';
import { drawSharpeMonumentPanel } from './st-james/sharpe-monument';
import { drawSharpeSquarePanel } from './st-james/sharpe-square';
import { drawPalmAvenuePanel } from './st-mary/palm-avenue';
import { drawRoadsideStallPanel } from './st-mary/roadside-stall';
import { drawWagWaterPanel } from './st-mary/wag-water';
import { drawCourthouseVigilPanel } from './st-thomas/courthouse-vigil';
import { drawDawnFootpathPanel } from './st-thomas/dawn-footpath';
import { drawMemorialGladePanel } from './st-thomas/memorial-glade';
import { drawCockpitMistPanel } from './trelawny/cockpit-mist';
import { drawRoastYamPanel } from './trelawny/roast-yam';
import { drawYamHarvestPanel } from './trelawny/yam-harvest';
import { drawLanternGalleryPanel } from './westmoreland/lantern-gallery';
import { drawNegrilCliffsPanel } from './westmoreland/negril-cliffs';
import { drawSunsetBeaconPanel } from './westmoreland/sunset-beacon';

/** Returns the content of one panel. The subject belongs between y 230 and 620, clear of the app's controls. */
type PanelDrawer = () => Svg;

/** By parish ID, in the order of the journey. */
export const PANEL_DRAWERS: Record<string, readonly PanelDrawer[]> = {
  clarendon: [drawCanePlainPanel, drawBathHotelPanel, drawMineralBathPanel],
  hanover: [drawLuceaHarbourPanel, drawClockTowerPanel, drawFortCharlottePanel],
  manchester: [drawRedHillsPanel, drawOrtaniqueGrovePanel, drawPorusStallPanel],
  portland: [drawSunriseRaftPanel, drawUpstreamHaulPanel, drawRaftersRestPanel],
  'st-andrew': [drawValleyRoadPanel, drawMissLouSquarePanel, drawChildrensStagePanel],
  'st-ann': [drawMarketStreetPanel, drawPrinteryPanel, drawGarveyLibraryPanel],
  'st-catherine': [drawIronBridgePanel, drawRodneyMemorialPanel, drawKingsHousePanel],
  'st-elizabeth': [drawAccompongVillagePanel, drawKindahTreePanel, drawAbengCallPanel],
  'st-james': [drawKensingtonViewPanel, drawSharpeSquarePanel, drawSharpeMonumentPanel],
  'st-mary': [drawPalmAvenuePanel, drawWagWaterPanel, drawRoadsideStallPanel],
  'st-thomas': [drawDawnFootpathPanel, drawMemorialGladePanel, drawCourthouseVigilPanel],
  trelawny: [drawCockpitMistPanel, drawYamHarvestPanel, drawRoastYamPanel],
  westmoreland: [drawNegrilCliffsPanel, drawLanternGalleryPanel, drawSunsetBeaconPanel],
};
