import { fireEvent, render, screen } from '@testing-library/react-native';
import { FONTS } from '../../theme/fonts';
import { ChartView } from '../kit/ChartView';
import { plotFrame } from '../kit/plotFrame';

const TITLE = `Cu <LOD & "Zn" d'or`;
const frame = { x: { title: TITLE, range: [0, 1] }, y: { title: 'Mo', range: [0, 1] } };

test('a phone is handed the drawing at its own width, in the app’s font, with its text intact', () => {
  render(<ChartView label="Chart" draw={(canvas) => plotFrame(canvas, frame, () => null)} />);
  const view = screen.getByRole('img', { name: 'Chart' });
  fireEvent(view, 'layout', { nativeEvent: { layout: { width: 296.5 } } });

  const nativeProps = (name) =>
    view
      .findAll(({ type }) => typeof type === 'string')
      .map(({ props }) => props[name])
      .filter(Boolean);
  expect(nativeProps('bbWidth')).toEqual([296]);
  expect(nativeProps('font')).toContainEqual({ fontFamily: FONTS.regular });
  expect(nativeProps('content')).toContain(TITLE);
});
