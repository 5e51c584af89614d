/** The address that searches each platform's maps, up to its query. */
export const MAP_SEARCH = {
  ios: 'https://maps.apple.com/?q=',
  android: 'geo:0,0?q=',
  default: 'https://www.openstreetmap.org/search?query=',
};
