// react-native-svg's module, after SvgViewModule.java, ImageView.java and RNSVGSvgViewModule.mm, and
// React Native's image loader. Its "PNG" is JSON that lists what was drawn.
import { PixelRatio } from 'react-native';
import { control as disk } from './fs';
import { install, isAndroid } from './nativeModule';

const SIZE = { width: 1170, height: 1441 };

const fresh = () => ({ inMemory: new Set(), answers: true });
const state = fresh();

// Required late, since the fakes must be in place before the renderer loads.
const testing = () => require('@testing-library/react-native');
const fileAt = (uri) => disk.files()[uri.slice('file://'.length)];
const within = (node, type) => node.findAll((each) => each.type === type);

install('ImageLoader', {
  async getSize(uri) {
    if (fileAt(uri) === undefined) throw new Error('No such picture');
    state.inMemory.add(uri);
    return isAndroid ? SIZE : [SIZE.width, SIZE.height];
  },
});

install('RNSVGSvgViewModule', {
  toDataURL(_tag, { width, height }, callback) {
    if (!state.answers) return;
    // Views have no tags here. A card's preview comes before its easel.
    const view = within(
      testing().screen.UNSAFE_root,
      isAndroid ? 'RNSVGSvgViewAndroid' : 'RNSVGSvgView',
    ).findLast((each) => within(each, 'RNSVGText').length > 0);
    const { bbWidth, bbHeight } = view.props;
    if (!isAndroid && (bbWidth !== width || bbHeight !== height))
      throw new Error('iOS would draw the view at its own size.');
    const scale = isAndroid ? 1 : PixelRatio.get();
    const drawn = {
      size: [width, height].map((side) => Math.trunc(side) * scale),
      text: within(view, 'RNSVGTSpan')
        .map(({ props }) => props.content)
        .join(' '),
      // One that has not loaded is left out without a word.
      pictures: within(view, 'RNSVGImage')
        .filter(({ props }) => state.inMemory.has(props.src.uri))
        .map(({ props }) => fileAt(props.src.uri)),
    };
    setTimeout(() => callback(Buffer.from(JSON.stringify(drawn)).toString('base64')));
  },
});

export const control = {
  reset: () => void Object.assign(state, fresh()),
  fallSilent: (isSilent = true) => void (state.answers = !isSilent),
  /** Ends the decoding of each picture in a drawing. Android says nothing of one that it had. */
  async loadPictures() {
    for (const { props } of within(testing().screen.UNSAFE_root, 'RNSVGImage')) {
      const isKnown = isAndroid && state.inMemory.has(props.src.uri);
      state.inMemory.add(props.src.uri);
      if (!isKnown) await testing().act(async () => props.onLoad({ nativeEvent: {} }));
    }
  },
};
