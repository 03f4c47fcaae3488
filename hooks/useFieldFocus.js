// Moves the focus between a form's fields, and keeps the focused one in view above the keyboard.
import { useState } from 'react';

const MARGIN = 8;

function createFieldFocus() {
  const inputs = {};
  const boxes = {};
  const view = { offset: 0, height: 0 };
  let focused = null;
  let page = null;
  let content = null;

  function reveal() {
    boxes[focused]?.measureLayout(content, (x, top, width, height) => {
      const lowest = top + height + MARGIN - view.height;
      const y = Math.max(0, Math.min(Math.max(view.offset, lowest), top - MARGIN));
      if (y !== view.offset) page?.scrollTo({ y, animated: false });
    });
  }

  return {
    focus: (field) => inputs[field]?.focus(),

    fieldProps: (field) => ({
      ref: (input) => void (inputs[field] = input),
      boxRef: (box) => void (boxes[field] = box),
      onFocus() {
        focused = field;
        reveal();
      },
    }),

    pageProps: {
      ref: (node) => void (page = node),
      contentRef: (node) => void (content = node),
      scrollEventThrottle: 16,
      onScroll: ({ nativeEvent }) => void (view.offset = nativeEvent.contentOffset.y),
      onContentSizeChange: reveal,
      onLayout({ nativeEvent }) {
        view.height = nativeEvent.layout.height;
        reveal();
      },
    },
  };
}

export const useFieldFocus = () => useState(createFieldFocus)[0];
