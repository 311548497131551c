import type { SqlConnection } from '../database/database';
import type { AlarmAdapter } from './alarm';
import type { CalendarAdapter } from './calendar';
import type { DatePickerAdapter } from './datePicker';
import type { FilesAdapter } from './files';
import type { LocationAdapter } from './location';
import type { NetworkAdapter } from './network';
import type { WebSocketAdapter } from './webSocket';

/** The capabilities of a phone that a browser or a test cannot provide. */
export type DeviceAdapters = {
  openDatabase(name: string): Promise<SqlConnection>;
  createId(): string;
  /** Opens `url` in the in-app browser. */
  openBrowser(url: string): Promise<void>;
  shareText(message: string): Promise<void>;
  alarm: AlarmAdapter;
  calendar: CalendarAdapter;
  datePicker: DatePickerAdapter;
  files: FilesAdapter;
  location: LocationAdapter;
  network: NetworkAdapter;
  webSocket: WebSocketAdapter;
};
