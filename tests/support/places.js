const HOME = { lat: 52.52, lng: 13.405 };
const M_PER_DEGREE = 111_195;
const M_PER_DEGREE_EAST = M_PER_DEGREE * Math.cos((HOME.lat * Math.PI) / 180);

const fromHome = (northM, eastM = 0) => ({
  lat: HOME.lat + northM / M_PER_DEGREE,
  lng: HOME.lng + eastM / M_PER_DEGREE_EAST,
});

const metresFromHome = ({ lat, lng }) => ({
  north: (lat - HOME.lat) * M_PER_DEGREE,
  east: (lng - HOME.lng) * M_PER_DEGREE_EAST,
});

module.exports = { HOME, fromHome, metresFromHome };
