import { pathUnder } from '@/outlook/chart';

test('the area under a line keeps its gaps', () => {
  expect(pathUnder('M0,5L14.3,6M42.8,7C47,7,52,8,57,8', 37)).toBe(
    'M0,5L14.3,6V37H0zM42.8,7C47,7,52,8,57,8V37H42.8z',
  );
});
