// Written by `npm run pictures`.
import picture0 from './s.jpg';
import picture1 from './3.jpg';
import picture2 from './3-pre-refresh.jpg';
import picture3 from './x.jpg';
import picture4 from './y.jpg';
import picture5 from './y-pre-refresh.jpg';
import picture6 from './truck.jpg';

export default {
  's': picture0,
  '3': picture1,
  '3-pre-refresh': picture2,
  'x': picture3,
  'y': picture4,
  'y-pre-refresh': picture5,
  'truck': picture6,
};
