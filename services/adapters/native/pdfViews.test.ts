import { render, screen } from '@testing-library/react-native';
import { createElement } from 'react';

import { pdfViews } from './pdfViews';

jest.mock('react-native-pdf-light', () => ({ PdfView: 'PdfView' }));
jest.mock('react-native-pdf', () => {
  const { Component } = jest.requireActual('react');
  return class Pdf extends Component {
    setPage = mockSetPage;
    render = () => null;
  };
});

const URI = 'file:///cache/R%C3%A9sidence%20A.pdf';
const PAGE_PROPS = { uri: URI, pageIndex: 0, width: 300, height: 200 };

const mockSetPage = jest.fn();

function createDocumentView(props: object) {
  return createElement(pdfViews.PdfDocumentView, { uri: URI, onError: jest.fn(), ...props });
}

function getDocumentProps() {
  return screen.UNSAFE_getByType(jest.requireMock('react-native-pdf')).props;
}

describe('PdfPageView', () => {
  it('decodes the URI, which the native view opens as a path', () => {
    render(createElement(pdfViews.PdfPageView, PAGE_PROPS));

    expect(screen.root.props.source).toBe('file:///cache/Résidence A.pdf');
  });

  it('reports a page that cannot be rendered', () => {
    const onError = jest.fn();
    render(createElement(pdfViews.PdfPageView, { ...PAGE_PROPS, onError }));

    screen.root.props.onError({ message: 'Insufficient memory' });

    expect(onError).toHaveBeenCalledWith(new Error('Insufficient memory'));
  });
});

describe('PdfDocumentView', () => {
  it('reports a file that cannot be opened, with its cause', () => {
    const onError = jest.fn();
    const cause = new Error('File not in PDF format or corrupted');
    render(createDocumentView({ onError }));

    getDocumentProps().onError(cause);

    expect(onError.mock.lastCall[0].cause).toBe(cause);
  });

  it('scrolls to another page without the prop change that reloads the file on Android', () => {
    render(createDocumentView({ pageIndex: 0 }));

    screen.rerender(createDocumentView({ pageIndex: 4 }));

    expect(mockSetPage).toHaveBeenLastCalledWith(5);
    expect(getDocumentProps().page).toBe(1);
  });
});
