import { StrictMode } from 'react'
import { createRoot, hydrateRoot } from 'react-dom/client'
import { RouterProvider } from 'react-router-dom'
import { AppProviders } from '@/App'
import { createAppRouter } from '@/router'
import '@/index.css'

// On a slow network the text fonts would delay the script that loads the data, so they follow it.
void import('@/textFonts.css')

const router = createAppRouter()
const container = document.getElementById('root') as HTMLElement
const app = (
  <StrictMode>
    <AppProviders>
      {/* With transitions, a route guard could react to a sign-out before its navigation renders. */}
      <RouterProvider router={router} useTransitions={false} />
    </AppProviders>
  </StrictMode>
)

// The first render must match the prerendered HTML, so it waits for the route's lazy modules.
const unsubscribe = router.subscribe((state) => {
  if (!state.initialized) return
  unsubscribe()
  if (container.hasChildNodes()) hydrateRoot(container, app)
  else createRoot(container).render(app)
})
