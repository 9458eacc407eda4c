export const info = {
  title: 'Your rights',
  parameters: 'Parameters valid for year {{year}}',
  monthlyHours: 'Hours per month',
  search: 'Search',
  clearSearch: 'Clear the search',
  noResults: 'Nothing found',
  noResultsBody: 'Try fewer words or another one, such as "prima", "dismissal" or "deduction".',
  showAll: 'Show all articles',
  allTopics: 'All',
  topics: 'Topics',
  lastUpdated: 'Last updated: {{date, date}}',
};
