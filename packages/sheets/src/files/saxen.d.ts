declare module 'saxen' {
  type Attributes = () => Record<string, string | undefined>

  export class Parser {
    on(event: 'openTag', handle: (name: string, attributes: Attributes) => void): this
    on(event: 'closeTag' | 'text' | 'cdata', handle: (value: string) => void): this
    write(xml: string): this
    end(): void
  }
}
