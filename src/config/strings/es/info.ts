export const info = {
  title: 'Tus derechos',
  parameters: 'Parámetros vigentes para {{year}}',
  monthlyHours: 'Horas al mes',
  search: 'Buscar',
  clearSearch: 'Borrar la búsqueda',
  noResults: 'No encontramos nada',
  noResultsBody: 'Prueba con menos palabras o con otra, como «prima», «despido» o «descuento».',
  showAll: 'Ver todos los artículos',
  allTopics: 'Todos',
  topics: 'Temas',
  lastUpdated: 'Última actualización: {{date, date}}',
};
