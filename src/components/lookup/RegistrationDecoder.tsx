import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { splitPlateInput } from '@/domain/plateInput';
import { findTransportOffice } from '@/domain/transportOffices';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';
import { formatCount, joinDetails } from '@/utils/text';

import { Row } from '../base/Stack';
import { Text } from '../base/Text';

const SERIAL_LENGTH = 4;
const MAX_FONT_SCALE = 1.25;

type Cell = { label: string; value: string; isRecognised: boolean };

/** Names the state and the transport office of a plate while it is typed. It needs no network. */
export function RegistrationDecoder({ text }: { text: string }): ReactNode {
  return (
    <Row gap={8} align="stretch">
      {decodeCells(text).map((cell, index) => (
        <DecoderCell key={index} {...cell} isFirst={index === 0} />
      ))}
    </Row>
  );
}

function decodeCells(text: string): Cell[] {
  const groups = splitPlateInput(text);
  const serialCell = decodeSerial(groups?.serial ?? '');
  if (groups?.kind === 'bharat') {
    return [
      { label: `Year · ${groups.year}`, value: `20${groups.year}`, isRecognised: true },
      { label: 'Series · BH', value: 'All India', isRecognised: groups.marker === 'BH' },
      serialCell,
    ];
  }

  const { stateCode = '', office = '' } = groups ?? {};
  const { stateName, officeName } = findTransportOffice(stateCode, office);
  // One digit names an office only once something follows it.
  const isOfficeComplete = office.length === 2 || (office !== '' && !text.endsWith(office));
  const knownOfficeName = isOfficeComplete ? officeName : null;
  return [
    {
      label: joinDetails(['State', stateCode]),
      value: stateName ?? (stateCode.length === 2 ? 'Not listed' : '2 letters'),
      isRecognised: stateName !== null,
    },
    {
      label: joinDetails(['RTO', office]),
      value: knownOfficeName ?? (isOfficeComplete ? 'Not listed' : '2 digits'),
      isRecognised: knownOfficeName !== null,
    },
    serialCell,
  ];
}

function decodeSerial(serial: string): Cell {
  const missingDigitCount = SERIAL_LENGTH - serial.length;
  if (/^[0-9]{4}$/.test(serial)) return { label: 'Number', value: serial, isRecognised: true };
  const value =
    missingDigitCount > 0 ? `${formatCount(missingDigitCount, 'digit')} to go` : '4 digits';
  return { label: 'Number', value, isRecognised: false };
}

function DecoderCell({
  label,
  value,
  isRecognised,
  isFirst,
}: Cell & { isFirst: boolean }): ReactNode {
  const colors = useColors();
  const { tint } = colors.tones.blue;
  const stateStyle = isRecognised
    ? { backgroundColor: tint, borderColor: tint }
    : ({ borderColor: colors.borderStrong, borderStyle: 'dashed' } as const);
  return (
    <View accessible style={[styles.cell, isFirst && styles.firstCell, stateStyle]}>
      <Text
        variant="caption"
        font="bold"
        maxFontSizeMultiplier={MAX_FONT_SCALE}
        color={isRecognised ? 'blue' : 'secondary'}
      >
        {label}
      </Text>
      <Text
        variant="label"
        maxFontSizeMultiplier={MAX_FONT_SCALE}
        color={isRecognised ? 'primary' : 'secondary'}
      >
        {value}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  cell: {
    flexGrow: 1,
    flexShrink: 1,
    minWidth: '24%',
    gap: 2,
    paddingVertical: 8,
    paddingHorizontal: 9,
    borderRadius: RADII.field,
    borderWidth: 1,
  },
  // Most state names are one word, which would break if the cell shrank.
  firstCell: { flexShrink: 0, maxWidth: '42%' },
});
