// In a file of its own, because saving a habit or a milestone can accept a suggestion.
import { queryOptions } from '@tanstack/react-query';
import { listSuggestions } from '../../services/suggestions/suggestions';

export const suggestionsQuery = queryOptions({ queryKey: ['suggestions'], queryFn: listSuggestions });
