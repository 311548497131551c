/** A raw gateway value: any field may be missing, null or a spelling of null such as `NA`. */
type RawText = string | null;

export interface RawRecord {
  ownerName?: RawText;
  maker?: RawText;
  model?: RawText;
  vehicleClass?: RawText;
  fuel?: RawText;
  registrationDate?: RawText;
  registeringOffice?: RawText;
  insuranceUpto?: RawText;
  fitnessUpto?: RawText;
  pucUpto?: RawText;
  status?: RawText;
  ownerSerial?: RawText | number;
  financier?: RawText;
  emissionNorm?: RawText;
}

export interface RawChallan {
  number: string;
  issuedAt: string;
  amount: string | number;
  offences: string[];
  status: 'Pending' | 'Disposed';
  sentToCourt: boolean;
}

export interface SampleVehicle {
  record: RawRecord;
  /** With `unavailable`, the challan call answers 503. */
  challans: RawChallan[] | 'unavailable';
}
