// Chai makes an event bus as it loads, though nothing here listens to it.
Object.assign(globalThis, {
  Event: Object,
  EventTarget: function () {
    return { dispatchEvent: () => true };
  },
});
