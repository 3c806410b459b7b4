/** Each key also names the source's words in `settingsMessages`. */
export const CREDIT_LINKS = {
  openMeteo: 'https://open-meteo.com/',
  licence: 'https://creativecommons.org/licenses/by/4.0/',
  dwd: 'https://www.dwd.de/',
  noaa: 'https://www.noaa.gov/',
  cdip: 'https://cdip.ucsd.edu/',
  coastal: 'https://www.coastal.ca.gov/',
  waterBoard: 'https://www.waterboards.ca.gov/',
  osm: 'https://www.openstreetmap.org/copyright',
  geoNames: 'https://www.geonames.org/',
};
