import { buildChallan, buildPendingChallans } from './challans';
import { formatRelativeDate } from './dates';
import type { RawRecord, SampleVehicle } from './types';

/** Builds the samples by registration number. Expiry dates are relative to today. */
export function buildSampleVehicles(): Record<string, SampleVehicle> {
  const validRecord: RawRecord = {
    ownerName: 'SAMPLE OWNER',
    vehicleClass: 'Motor Car(LMV)',
    fuel: 'PETROL',
    insuranceUpto: formatRelativeDate(240),
    pucUpto: formatRelativeDate(159, 'DD-MM-YYYY'),
    status: 'ACTIVE',
    ownerSerial: '1',
    financier: '',
    emissionNorm: 'BHARAT STAGE VI',
  };

  return {
    // Insurance is due; two of three challans are pending.
    MH12AB1234: {
      record: {
        ...validRecord,
        ownerName: 'ROAD SAMPLE',
        maker: 'MARUTI SUZUKI INDIA LTD',
        model: 'MARUTI SWIFT',
        registrationDate: '05-Mar-2019',
        registeringOffice: 'PUNE RTO, Maharashtra',
        insuranceUpto: formatRelativeDate(12),
        fitnessUpto: '04-Mar-2034',
        emissionNorm: 'BHARAT STAGE IV',
      },
      challans: [
        buildChallan(27, { amount: '1000', offences: ['Overspeeding'] }),
        buildChallan(297, { amount: '500.00', offences: ['No parking'], status: 'Disposed' }),
        {
          number: 'c1',
          issuedAt: '02-11-2024 09:15:00',
          amount: 500,
          offences: ['Signal jump'],
          status: 'Pending',
          sentToCourt: false,
        },
      ],
    },
    // Electric, so no PUC; no challans.
    MH14KT5678: {
      record: {
        ...validRecord,
        maker: 'TATA PASSENGER ELECTRIC MOBILITY LTD',
        model: 'NEXON EV',
        fuel: 'ELECTRIC(BOV)',
        registrationDate: '2023-08-18',
        registeringOffice: 'PIMPRI-CHINCHWAD RTO, Maharashtra',
        fitnessUpto: '2038-08-17',
        pucUpto: 'NA',
        emissionNorm: 'Not Available',
      },
      challans: [],
    },
    // BH series, with a loan and an owner name that arrives partly masked.
    '22BH4821AA': {
      record: {
        ...validRecord,
        ownerName: 'S****E  O***R',
        maker: 'HONDA CARS INDIA LTD',
        model: 'CITY 1.5 ZX CVT',
        vehicleClass: 'Motor Car',
        registrationDate: '21/06/2022',
        registeringOffice: 'BENGALURU CENTRAL RTO, Karnataka',
        fitnessUpto: '20/06/2037',
        financier: 'SAMPLE BANK LTD',
      },
      challans: [buildChallan(410, { amount: 500, offences: ['No parking'], status: 'Disposed' })],
    },
    // Motorcycle; one challan lists two offences.
    KA03HM2468: {
      record: {
        ...validRecord,
        maker: 'ROYAL-ENFIELD (UNIT OF EICHER LTD)',
        model: 'CLASSIC 350',
        vehicleClass: 'M-Cycle/Scooter(2WN)',
        registrationDate: '12-11-2021',
        registeringOffice: 'BENGALURU EAST  RTO, Karnataka',
        fitnessUpto: '11-11-2036',
      },
      challans: [
        buildChallan(45, { amount: '1500', offences: ['Riding without a helmet', 'Signal jump'] }),
      ],
    },
    // Scooter; PUC is due.
    TN09CQ1357: {
      record: {
        ...validRecord,
        maker: 'HONDA MOTORCYCLE AND SCOOTER INDIA (P) LTD',
        model: ' ACTIVA 6G',
        vehicleClass: 'M-Cycle/Scooter',
        registrationDate: '27-Jan-2021',
        registeringOffice: 'CHENNAI (WEST) RTO, Tamil Nadu',
        fitnessUpto: '26-Jan-2036',
        pucUpto: formatRelativeDate(5, 'DD/MM/YYYY'),
        financier: 'N/A',
      },
      challans: [],
    },
    // Electric scooter; the PUC date is the null sentinel.
    KA01JE4500: {
      record: {
        ...validRecord,
        maker: 'ATHER ENERGY LTD',
        model: 'ATHER 450X',
        vehicleClass: 'M-CYCLE/SCOOTER',
        fuel: 'PURE EV',
        registrationDate: '2024-04-09',
        registeringOffice: 'BENGALURU CENTRAL RTO, Karnataka',
        fitnessUpto: '2039-04-08',
        pucUpto: '1900-01-01',
        emissionNorm: null,
      },
      challans: [],
    },
    // Petrol and CNG.
    GJ01RX7788: {
      record: {
        ...validRecord,
        maker: 'MARUTI SUZUKI INDIA LTD',
        model: 'WAGON R LXI CNG',
        fuel: 'PETROL/CNG',
        registrationDate: '14-Oct-2022',
        registeringOffice: 'AHMEDABAD RTO, Gujarat',
        fitnessUpto: '13/10/2037',
        ownerSerial: 1,
      },
      challans: [],
    },
    // Truck owned by a company, with 352 pending challans.
    HR55AK9021: {
      record: {
        ...validRecord,
        ownerName: 'SAMPLE LOGISTICS PVT LTD',
        maker: 'TATA MOTORS LTD',
        model: 'TATA LPT 1916',
        vehicleClass: 'GOODS CARRIER',
        fuel: 'DIESEL',
        registrationDate: '03-02-2021',
        registeringOffice: 'GURUGRAM RTA, Haryana',
        fitnessUpto: formatRelativeDate(21, 'YYYY-MM-DD'),
        financier: 'SAMPLE FINANCE LTD',
      },
      challans: buildPendingChallans(352),
    },
    // Auto-rickshaw.
    MH02EW3344: {
      record: {
        ...validRecord,
        maker: 'BAJAJ AUTO LTD',
        model: 'RE COMPACT',
        vehicleClass: 'THREE WHEELER (PASSENGER)',
        fuel: 'CNG ONLY',
        registrationDate: '30/09/2020',
        registeringOffice: 'MUMBAI (WEST) RTO, Maharashtra',
        fitnessUpto: formatRelativeDate(300, 'DD/MM/YYYY'),
      },
      challans: [buildChallan(9, { amount: 200, offences: ['Refusing a fare'] })],
    },
    // Delhi BS-III diesel that is more than 10 years old.
    DL3CAB4321: {
      record: {
        ...validRecord,
        maker: 'MAHINDRA & MAHINDRA LIMITED',
        model: 'MAHINDRA SCORPIO VLX',
        fuel: 'DIESEL',
        registrationDate: '16-Feb-2010',
        registeringOffice: 'SHEIKH SARAI RTO, Delhi',
        fitnessUpto: '15-Feb-2025',
        pucUpto: '-',
        ownerSerial: '2',
        emissionNorm: 'BHARAT STAGE III',
      },
      challans: [],
    },
    // Insurance, fitness and PUC have expired.
    UP32DN6060: {
      record: {
        ...validRecord,
        maker: 'HERO HONDA MOTORS LTD',
        model: 'SPLENDOR PLUS',
        vehicleClass: 'M-Cycle/Scooter(2WN)',
        registrationDate: '08-07-2009',
        registeringOffice: 'LUCKNOW RTO, Uttar Pradesh',
        insuranceUpto: formatRelativeDate(-95),
        fitnessUpto: '07-07-2024',
        pucUpto: formatRelativeDate(-400),
        status: 'FITNESS EXPIRED',
        emissionNorm: 'BHARAT STAGE II',
      },
      challans: [buildChallan(60, { amount: '2000', offences: ['Driving without insurance'] })],
    },
    // A challan that was sent to court.
    TS09FA8080: {
      record: {
        ...validRecord,
        maker: 'HYUNDAI MOTOR INDIA LTD',
        model: 'CRETA 1.5 CRDI SX',
        fuel: 'DIESEL',
        registrationDate: '2021-12-01',
        registeringOffice: 'HYDERABAD CENTRAL RTO, Telangana',
        fitnessUpto: '2036-11-30',
      },
      challans: [
        buildChallan(18, { amount: '1000', offences: ['Using a phone while driving'] }),
        buildChallan(130, { amount: '5000', offences: ['Dangerous driving'], sentToCourt: true }),
      ],
    },
    // Third owner, with an NOC issued.
    RJ14CV7007: {
      record: {
        ...validRecord,
        maker: 'TOYOTA KIRLOSKAR MOTOR PVT LTD',
        model: 'INNOVA CRYSTA 2.4 VX',
        fuel: 'DIESEL',
        registrationDate: '23-May-2017',
        registeringOffice: 'JAIPUR RTO, Rajasthan',
        fitnessUpto: '22-May-2032',
        status: 'NOC ISSUED',
        ownerSerial: '3',
        emissionNorm: 'EURO 4',
      },
      challans: [],
    },
    // Most fields are unknown, in each spelling of null.
    BR01PA1100: {
      record: {
        ownerName: 'NA',
        maker: 'TVS MOTOR COMPANY LTD',
        model: '-',
        vehicleClass: 'MOPED',
        fuel: 'NOT APPLICABLE',
        registrationDate: '1900-01-01',
        registeringOffice: '',
        insuranceUpto: 'null',
        fitnessUpto: null,
        status: 'N/A',
        financier: 'nil',
      },
      challans: [],
    },
    // Hybrid; the challan call fails.
    KL07DB2020: {
      record: {
        ...validRecord,
        maker: 'MARUTI SUZUKI INDIA LTD',
        model: 'GRAND VITARA',
        fuel: 'STRONG HYBRID EV',
        registrationDate: '11/01/2024',
        registeringOffice: 'ERNAKULAM RTO, Kerala',
        fitnessUpto: '10/01/2039',
      },
      challans: 'unavailable',
    },
  };
}
