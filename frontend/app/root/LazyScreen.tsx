import { Suspense, use, type FunctionComponent, type ReactElement } from "react"

type Screens = typeof import("./screens")
type Props = { route: { name: keyof Screens } }

let loading: Promise<Screens> | undefined
let loaded: Screens | undefined

/** In the browser the other screens are a file of their own, which the first does not wait for. */
export function loadScreens(): Promise<Screens> {
  return (loading ??= import("./screens").then((all) => (loaded = all)))
}

/** Shows the route's screen. Unlike React's `lazy`, it does not suspend for code that has loaded. */
export function LazyScreen(props: Props): ReactElement {
  return (
    <Suspense>
      <RouteScreen {...props} />
    </Suspense>
  )
}

function RouteScreen(props: Props): ReactElement {
  const screens = loaded ?? use(loadScreens())
  const Screen = screens[props.route.name] as FunctionComponent<object>
  return <Screen {...props} />
}
