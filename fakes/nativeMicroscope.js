import { appendFileSync, copyFileSync, writeFileSync } from 'node:fs';
import { io, onDisk, phone } from './phone';

export const FULL_HD = { format: 'MJPEG', width: 1920, height: 1080, fps: 30 };

const listeners = new Set();
const emit = (name, body) =>
  listeners.forEach((entry) => entry.name === name && entry.listener(body));
const announce = ({ id, vendorId, productId, isVideo }) =>
  emit('attached', { id, vendorId, productId, isVideo });
const pause = () => usb.latencyMs && new Promise((resolve) => setTimeout(resolve, usb.latencyMs));

/** The hardware's side, for tests to act on and look at. */
export const usb = {
  emit,

  reset() {
    Object.assign(usb, { devices: new Map(), permitted: new Set(), opened: null, stream: null });
    Object.assign(usb, { starts: [], misuses: [], latencyMs: 0, framesTaken: 0, asking: null });
  },

  attach({ id = 'scope', isPermitted = false, ...traits } = {}) {
    const device = {
      id,
      vendorId: 0x05e3,
      productId: 0xf12a,
      isVideo: true,
      modes: [FULL_HD],
      sends: () => true,
      ...traits,
    };
    usb.devices.set(id, device);
    if (isPermitted) usb.permitted.add(id);
    announce(device);
    return device;
  },

  detach(deviceId = 'scope') {
    usb.devices.delete(deviceId);
    usb.permitted.delete(deviceId);
    if (usb.opened?.id === deviceId) usb.stall();
    emit('detached', { deviceId });
  },

  answer(isGranted) {
    const deviceId = usb.asking;
    usb.asking = null;
    if (deviceId === null) return;
    if (isGranted && usb.devices.has(deviceId)) usb.permitted.add(deviceId);
    emit('permission', { deviceId, isGranted });
  },

  stall() {
    if (usb.stream) usb.stream.stalledAt ??= performance.now();
  },

  press() {
    emit('button', { isPressed: true });
    emit('button', { isPressed: false });
  },
};

/** A photo is JPEG markers around the order that made it, written in two parts. */
async function write(path, content) {
  await io('write start', () => writeFileSync(onDisk(path), Buffer.from([0xff, 0xd8])));
  await new Promise((resolve) => process.nextTick(resolve));
  const rest = Buffer.concat([Buffer.from(JSON.stringify(content)), Buffer.from([0xff, 0xd9])]);
  await io('write rest', () => appendFileSync(onDisk(path), rest));
}

export const nativeModule = {
  addListener(name, listener) {
    const entry = { name, listener };
    listeners.add(entry);
    return { remove: () => listeners.delete(entry) };
  },

  watch: () => usb.devices.forEach(announce),
  rescan: async () => usb.devices.forEach(announce),
  hasPermission: (deviceId) => usb.permitted.has(deviceId),

  async requestPermission(deviceId) {
    await pause();
    if (!usb.devices.has(deviceId)) throw new Error('No such device');
    if (usb.permitted.has(deviceId)) return emit('permission', { deviceId, isGranted: true });
    phone.prompts.push('usb');
    usb.asking = deviceId;
  },

  async open(deviceId, withQuirks) {
    if (usb.opened) usb.misuses.push('opened twice');
    const device = usb.devices.get(deviceId);
    usb.opened = { id: deviceId, withQuirks, device };
    await pause();
    if (device?.hangs) await new Promise(() => {});
    if (!usb.permitted.has(deviceId) || device.isBusy) throw new Error('The camera did not open');
    return device.modes.map((mode) => ({ ...mode }));
  },

  async start(mode) {
    if (usb.stream || !usb.opened) usb.misuses.push('started twice, or unopened');
    const { device, withQuirks } = usb.opened;
    const isListed = device.modes.some((listed) => JSON.stringify(listed) === JSON.stringify(mode));
    if (mode ? !isListed : device.modes.length > 0)
      usb.misuses.push('sent a mode that was not listed');
    usb.starts.push({ deviceId: device.id, mode, withQuirks });
    usb.stream = {
      sends: device.sends(mode, withQuirks) && usb.devices.has(device.id),
      waiting: [],
      frozen: null,
    };
    await pause();
  },

  async close() {
    usb.stream?.waiting.forEach((fail) => fail());
    await pause();
    usb.opened = null;
    usb.stream = null;
  },

  frameAge() {
    if (!usb.stream?.sends) return null;
    return performance.now() - (usb.stream.stalledAt ?? performance.now());
  },

  async setFrozen(isFrozen) {
    if (usb.stream) usb.stream.frozen = isFrozen ? ++usb.framesTaken : null;
  },

  async capture(order) {
    const { stream } = usb;
    if (!stream?.frozen && (!stream || stream.stalledAt !== undefined)) {
      if (stream) await new Promise((resolve) => stream.waiting.push(resolve));
      throw Object.assign(new Error('The stream is not running'), { code: 'ERR_NO_FRAME' });
    }
    const frame = stream.frozen ?? ++usb.framesTaken;
    await write(order.photoPath, { frame, ...order });
    await write(order.thumbnailPath, { frame });
  },

  sync: (path) => io(`sync ${path}`, () => {}),
  uses24Hours: () => true,
  makeThumbnail: ({ photoPath, thumbnailPath }) =>
    io('make thumbnail', () => copyFileSync(onDisk(photoPath), onDisk(thumbnailPath))),
};
