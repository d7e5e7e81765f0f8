import { type Stop } from './stop';

export const serverStops: Stop[] = [
  { name: 'community', address: '/community' },
  { name: 'about', address: '/about' },
  { name: 'privacy', address: '/privacy' },
  { name: 'password', address: '/password' },
];
