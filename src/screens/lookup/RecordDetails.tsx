import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Card, Divider } from '@/components/base/Card';
import { Icon } from '@/components/base/Icon';
import { Row } from '@/components/base/Stack';
import { Stat } from '@/components/base/Stat';
import { Touchable } from '@/components/base/Touchable';
import { describeIssuingOffice } from '@/domain/transportOffices';
import { formatFuels } from '@/domain/vehicle';
import { calculateVehicleAge, formatVehicleAge } from '@/domain/vehicleAge';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import type { LookupResult } from '@/services/api/lookupApi';
import { MIN_TARGET_SIZE } from '@/theme/metrics';
import { formatDate } from '@/utils/dates';

export function RecordDetails({ result }: { result: LookupResult }): ReactNode {
  return (
    <Card gap={10}>
      <Row gap={8} align="flex-start">
        <Fact label="Owner" value={result.ownerMasked} />
        <AgeFact regNo={result.regNo} regDate={result.regDate} />
      </Row>
      <Divider />
      <Row gap={8} align="flex-start">
        <Fact label="Registered on" value={result.regDate && formatDate(result.regDate)} />
        <Fact label="Fuel" value={formatFuels(result)} />
      </Row>
      <Divider />
      <Row>
        <Fact
          label="Transport office"
          value={result.office ?? describeIssuingOffice(result.regNo)}
        />
      </Row>
      <Divider />
      <Row gap={8} align="flex-start">
        <Fact label="Class" value={result.vehicleClass} />
        {result.fuel !== 'electric' && <Fact label="Emission norm" value={result.emissionNorm} />}
      </Row>
    </Card>
  );
}

function Fact({ label, value }: { label: string; value: string | null | undefined }): ReactNode {
  return (
    <Stat label={label} value={value || 'Unknown'} valueColor={value ? 'primary' : 'secondary'} />
  );
}

function AgeFact({ regNo, regDate }: Pick<LookupResult, 'regNo' | 'regDate'>): ReactNode {
  const navigation = useNavigation();
  const currentDate = useCurrentDate();
  if (!regDate || regDate > currentDate) return <Fact label="Vehicle age" value={null} />;

  const age = formatVehicleAge(calculateVehicleAge(regDate, currentDate));
  return (
    <Touchable
      aria-label={`Vehicle age, ${age}`}
      onPress={() => navigation.navigate('VehicleAge', { regNo })}
      style={styles.age}
    >
      <Fact label="Vehicle age" value={age} />
      <Row style={styles.chevron}>
        <Icon name="chevron-right" size={18} color="blue" />
      </Row>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  age: { flex: 1, flexDirection: 'row', minHeight: MIN_TARGET_SIZE },
  chevron: { position: 'absolute', top: -1, right: -4 },
});
