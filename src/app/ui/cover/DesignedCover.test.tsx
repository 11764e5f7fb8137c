import { render, screen } from '@testing-library/react-native';
import { DesignedCover } from './DesignedCover';

const book = { id: 'book-1', title: 'Кот', author: 'Анна Тестова', genre: 'realism' };

test.each(['Кот', 'АННА ТЕСТОВА'])('renders «%s» as text that ignores the system font scale', (text) => {
  render(<DesignedCover book={book} width={120} />);

  expect(screen.getByText(text)).toHaveProp('allowFontScaling', false);
});
