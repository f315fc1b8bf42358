/** The base map is quiet, in the page's own blues, so that markers and pins carry the colour. */
export const MAP_COLORS = {
  light: {
    land: '#f1f4f6',
    unmapped: '#e6ebf0',
    water: '#aad3ee',
    park: '#cde7d5',
    district: '#e8edf1',
    building: '#d5dde5',
    path: '#d3dbe4',
    street: '#b0bece',
    mainRoad: '#8fa3ba',
    roadEdge: '#f8fafb',
    border: '#8598ab',
    label: '#35485e',
  },
  dark: {
    land: '#0d1c2b',
    unmapped: '#091521',
    water: '#0f3a5c',
    park: '#0e2f30',
    district: '#112334',
    building: '#1f354b',
    path: '#223a52',
    street: '#38556f',
    mainRoad: '#527494',
    roadEdge: '#0a1724',
    border: '#557592',
    label: '#b4c6d8',
  },
};

export type MapColors = typeof MAP_COLORS.light;
