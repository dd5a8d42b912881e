export * from './html-pane'
export * from './open-page-button'
export * from './page-screen'
