module.exports = {
  /** 0 is "cancelled", which Android 14's settings answer at once as they forward to the page. */
  startActivityAsync: jest.fn(async () => ({ resultCode: 0 })),
  ActivityAction: { LOCATION_SOURCE_SETTINGS: 'location-source', REQUEST_SCHEDULE_EXACT_ALARM: 'exact-alarm' },
};
