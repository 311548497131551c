import type { IconName } from '@/components/base/Icon';

export type AboutEntry = { title: string; text: string; icon: IconName; url?: string };

/** Keep the statements on data consistent with docs/privacy.md. */
export const ABOUT_SECTIONS: { title: string; entries: AboutEntry[] }[] = [
  {
    title: 'Who we are',
    entries: [
      {
        title: 'Independent',
        text: 'Pahiya is not a government app. It is independent of any transport authority.',
        icon: 'bank-off-outline',
      },
      {
        title: 'Only an intermediary',
        text: 'Vehicle and owner details come from third-party, user-supplied and public sources. Confirm them on the official portals before you rely on them.',
        icon: 'swap-horizontal',
      },
      {
        title: 'Affiliate links',
        text: 'Pahiya may earn a commission from partner pages. Your purchase is with the partner.',
        icon: 'handshake-outline',
      },
    ],
  },
  {
    title: 'What stays on this phone',
    entries: [
      {
        title: 'Your Garage, expenses and settings',
        text: 'There is no account and no tracking. They are copied only when you export, share or back them up.',
        icon: 'cellphone-lock',
      },
      {
        title: 'Your position and speed',
        text: 'Used while the speedometer is open, and when you tap “Use my location”. Never saved or sent.',
        icon: 'crosshairs-gps',
      },
    ],
  },
  {
    title: 'What leaves this phone',
    entries: [
      {
        title: 'A number that you look up',
        text: 'It goes through our server to the records provider. Our server keeps neither the number nor the result, and masks the owner’s name.',
        icon: 'card-search-outline',
      },
      {
        title: 'Your city and the pages you open',
        text: 'Sent to fetch prices, models and stories. Opening a model from search adds one to its count, with nothing about you.',
        icon: 'city-variant-outline',
      },
      {
        title: 'Your internet address',
        text: 'Our server sees it, as any website does, and uses it to limit misuse.',
        icon: 'web',
      },
      {
        title: 'Your number, to a partner',
        text: 'Only when you open a partner link that shows it.',
        icon: 'open-in-new',
      },
    ],
  },
  {
    title: 'Credits',
    entries: [
      {
        title: 'Catalogue and taxes',
        text: 'The starting prices, specifications and tax rules were compiled by an AI model from public sources and its own memory. They are indicative, so confirm them with a dealer.',
        icon: 'car-info',
      },
      {
        title: 'Cities from GeoNames',
        text: 'CC BY 4.0, with our own selection and corrections.',
        icon: 'earth',
        url: 'https://www.geonames.org/about.html',
      },
      {
        title: 'Manrope and Roboto Condensed',
        text: 'Fonts by their project authors, under the SIL Open Font License 1.1.',
        icon: 'format-font',
        url: 'https://openfontlicense.org/',
      },
      {
        title: 'Material Design Icons',
        text: 'By Pictogrammers, under the Apache License 2.0.',
        icon: 'shape-outline',
        url: 'https://pictogrammers.com/library/mdi/',
      },
    ],
  },
];
