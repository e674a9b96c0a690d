import { ByDeviceToken, Device } from '@item-sharing/shared/schemas';
import { NO_CONTENT, noContent, type Api } from '../http/api';
import type { DeviceService } from '../services/alerts/device.service';

const tags = ['Account'];

export function deviceRoutes(api: Api, devices: DeviceService): void {
  api.post('/devices', {
    schema: {
      tags,
      summary: "Register a phone's push token, until this session ends",
      body: Device,
      response: NO_CONTENT,
    },
    handler: ({ viewer, body }, reply) =>
      noContent(reply, devices.register(viewer, body)),
  });

  api.delete('/devices', {
    schema: {
      tags,
      summary: 'Forget a push token',
      body: ByDeviceToken,
      response: NO_CONTENT,
    },
    handler: ({ viewer, body }, reply) =>
      noContent(reply, devices.unregister(viewer, body.token)),
  });
}
