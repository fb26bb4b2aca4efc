import { EventEmitter } from 'node:events';

/** A System, with `setOnline` and `setActive` for tests. The connection is kept in the world. */
export function createFakeSystem(world) {
  const events = new EventEmitter();
  const subscribe = event => listener => {
    events.on(event, listener);
    return () => events.off(event, listener);
  };
  return {
    platform: 'ios',
    appVersion: '1.0.0',
    languageTags: () => ['en-GB'],
    country: () => 'GB',
    uses24HourClock: () => true,
    isOnline: async () => world.network.online,
    onConnectionChange: subscribe('online'),
    onActiveChange: subscribe('active'),
    onUncaughtError: subscribe('uncaught'),
    haptic() {},
    shareText: async () => {},
    openUrl: async () => {},
    settings: null,

    setOnline(online) {
      world.network.online = online;
      events.emit('online', online);
    },
    setActive: active => events.emit('active', active),
  };
}
