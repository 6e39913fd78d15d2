export { TripTiles } from './TripTile';
