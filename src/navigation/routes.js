import { AskDialog } from '../screens/ask/AskDialog';
import { ArrivalSheet } from '../screens/board/ArrivalSheet';
import { BoardScreen } from '../screens/board/BoardScreen';
import { LinkSheet } from '../screens/checkIn/LinkSheet';
import { PlayersSheet } from '../screens/checkIn/PlayersSheet';
import { ContactSheet } from '../screens/contact/ContactSheet';
import { AddToGroupSheet } from '../screens/groups/AddToGroupSheet';
import { GroupEditScreen } from '../screens/groups/GroupEditScreen';
import { PastSessionScreen } from '../screens/history/PastSessionScreen';
import { ColumnsSheet } from '../screens/import/ColumnsSheet';
import { ImportScreen } from '../screens/import/ImportScreen';
import { PasteScreen } from '../screens/import/PasteScreen';
import { RowNameDialog } from '../screens/import/RowNameDialog';
import { EndSessionDialog } from '../screens/live/EndSessionDialog';
import { MoreSheet } from '../screens/live/MoreSheet';
import { SubstituteSheet } from '../screens/live/SubstituteSheet';
import { KeepApartSheet } from '../screens/playerEdit/KeepApartSheet';
import { PlayerEditScreen } from '../screens/playerEdit/PlayerEditScreen';
import { PreviewScreen } from '../screens/preview/PreviewScreen';
import { RateDialog } from '../screens/ratings/RateDialog';
import { RatingsScreen } from '../screens/ratings/RatingsScreen';
import { NamesakeDialog } from '../screens/restore/NamesakeDialog';
import { RestoreScreen } from '../screens/restore/RestoreScreen';
import { EarlierScoresSheet } from '../screens/scores/EarlierScoresSheet';
import { ScoreSheet } from '../screens/scores/ScoreSheet';
import { SeasonScreen } from '../screens/season/SeasonScreen';
import { EraseDialog } from '../screens/settings/EraseDialog';
import { CourtsSheet } from '../screens/setup/CourtsSheet';
import { GendersSheet } from '../screens/setup/GendersSheet';
import { SetupCourtsScreen } from '../screens/setup/SetupCourtsScreen';
import { SetupPlayersScreen } from '../screens/setup/SetupPlayersScreen';
import { StatsSheet } from '../screens/stats/StatsSheet';

/** The routes that are stacked over the tabs, by name. */
export const SCREENS = {
  PlayerEdit: PlayerEditScreen,
  GroupEdit: GroupEditScreen,
  Paste: PasteScreen,
  Import: ImportScreen,
  SetupPlayers: SetupPlayersScreen,
  SetupCourts: SetupCourtsScreen,
  Preview: PreviewScreen,
  Board: BoardScreen,
  PastSession: PastSessionScreen,
  Season: SeasonScreen,
  Ratings: RatingsScreen,
  Restore: RestoreScreen,
};

/** The sheets and dialogs, through which the screen below still shows. */
export const OVERLAYS = {
  AddToGroupSheet,
  ArrivalSheet,
  AskDialog,
  ColumnsSheet,
  ContactSheet,
  CourtsSheet,
  EarlierScoresSheet,
  EndSessionDialog,
  EraseDialog,
  GendersSheet,
  KeepApartSheet,
  LinkSheet,
  MoreSheet,
  NamesakeDialog,
  PlayersSheet,
  RateDialog,
  RowNameDialog,
  ScoreSheet,
  StatsSheet,
  SubstituteSheet,
};
