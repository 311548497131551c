import { z } from 'zod';

import { buildErrorResponse, type Route, type RouteResponse } from '../route';
import type { SampleVehicle } from './types';
import { buildSampleVehicles } from './vehicles';

export const REGISTRY_API_KEY = 'sample-registry-key';

const QUOTA_EXCEEDED_NUMBER = 'MH12ZZ0429';
const GATEWAY_FAILURE_NUMBER = 'MH12ZZ0500';

/** Resellers send fields like these; the server must drop them. */
const PERSONAL_RECORD_FIELDS = {
  fatherName: 'SAMPLE PARENT',
  presentAddress: '1 SAMPLE STREET, SAMPLE TOWN',
  chassisNumber: 'SAMPLECHASSIS0001',
  engineNumber: 'SAMPLEENGINE01',
};
const PERSONAL_CHALLAN_FIELDS = { driverName: 'SAMPLE DRIVER' };

const gatewayRequestSchema = z.object({ registrationNumber: z.string() });

function buildGatewayRoute(
  path: string,
  respondWithVehicle: (vehicle: SampleVehicle, registrationNumber: string) => RouteResponse,
): Route {
  return {
    method: 'POST',
    path,
    respond: ({ headers, body }) => {
      if (headers.authorization !== `Bearer ${REGISTRY_API_KEY}`) {
        return buildErrorResponse(401, `Authorization must be "Bearer ${REGISTRY_API_KEY}".`);
      }
      const result = gatewayRequestSchema.safeParse(body);
      if (!result.success) return buildErrorResponse(400, z.prettifyError(result.error));

      const { registrationNumber } = result.data;
      if (registrationNumber === GATEWAY_FAILURE_NUMBER) return buildErrorResponse(500);
      if (registrationNumber === QUOTA_EXCEEDED_NUMBER) {
        return { body: { status: 'quota_exceeded' } };
      }
      const vehicle = buildSampleVehicles()[registrationNumber];
      return vehicle
        ? respondWithVehicle(vehicle, registrationNumber)
        : { body: { status: 'not_found' } };
    },
  };
}

export const routes: Route[] = [
  buildGatewayRoute('/registry/records', ({ record }, registrationNumber) => ({
    body: { status: 'ok', record: { registrationNumber, ...record, ...PERSONAL_RECORD_FIELDS } },
  })),
  buildGatewayRoute('/registry/challans', ({ challans }) =>
    challans === 'unavailable'
      ? buildErrorResponse(503)
      : {
          body: {
            status: 'ok',
            challans: challans.map((challan) => ({ ...challan, ...PERSONAL_CHALLAN_FIELDS })),
          },
        },
  ),
];
