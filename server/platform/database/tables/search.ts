export interface SearchTables {
  /**
   * Derived from posts and comments, and so rebuilt instead of copied. Only `features/search/store`
   * reads it, and declares its other columns and its two side tables.
   */
  searchIndex: { id: number }
}
