import { useImperativeHandle, useLayoutEffect, useRef } from 'react';
import { StyleSheet } from 'react-native';

import { ScreenBody } from '../Screen.js';
import { useNewScene } from '../taps/TapFilterProvider.js';
import { useReaderFocus } from '../useReaderFocus.js';
import { QuestionView } from './QuestionView.js';

/** The question being answered. Each new one starts at the top and takes the focus. */
export function AskedQuestion({ ref, children, ...view }) {
  const { id } = view.question;
  const scroll = useRef(null);
  const rightOption = useRef(null);
  const focus = useReaderFocus(id);
  useNewScene(id);

  useLayoutEffect(() => {
    scroll.current.scrollTo({ y: 0, animated: false });
  }, [id]);

  useImperativeHandle(ref, () => ({
    showRightOption: (animated) =>
      rightOption.current.measureLayout(scroll.current.getInnerViewRef(), (_, top) =>
        scroll.current?.scrollTo({ y: top - 8, animated }),
      ),
  }));

  return (
    <ScreenBody ref={scroll}>
      {children}
      <QuestionView
        {...view}
        headingProps={{ ...focus, style: styles.heading }}
        rightOptionRef={rightOption}
      />
    </ScreenBody>
  );
}

const styles = StyleSheet.create({ heading: { outlineWidth: 0 } });
