import { testService } from '../../../../testing/testDevice';
import { NoAnswer } from '../../api/apiClient';
import { whenConfirmed } from './whenConfirmed';

const queueOrder = async (service, device) => {
  const id = service.api.newId();
  await device.queue('createOrder', { id, type: 'takeaway', lines: [service.api.line(service.tea)] });
  return id;
};

it('waits until the server has the order', async () => {
  const service = testService();
  const device = await service.start();
  service.api.refuseNext('server_error');
  const id = await queueOrder(service, device);
  const linesOnServer = whenConfirmed(device, service.clock, id).then(() => service.api.records.orders[id]?.lines.length);
  await service.clock.advance(10_000);
  expect(await linesOnServer).toBe(1);
});

it('gives up at once with no network', async () => {
  const service = testService();
  const device = await service.start();
  await service.goOffline();
  await expect(whenConfirmed(device, service.clock, await queueOrder(service, device))).rejects.toBeInstanceOf(NoAnswer);
});
