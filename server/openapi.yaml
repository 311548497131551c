openapi: 3.0.3
info:
  title: Pahiya API
  version: 1.0.0
paths:
  /lookup/{regNo}:
    get:
      operationId: getLookup
      description: Look up a vehicle's registration record and fines.
      parameters:
      - in: path
        name: regNo
        schema:
          type: string
        required: true
      tags:
      - lookup
      security:
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/LookupResult'
          description: ''
        '400':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: '`invalid`'
        '404':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: '`not_found`'
        '429':
          headers:
            Retry-After:
              schema:
                type: integer
              description: Seconds.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: '`throttled`'
        '502':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: '`registry_failed`'
        '503':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: '`registry_not_configured`'
        '504':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: '`registry_timeout`'
components:
  schemas:
    Challan:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        id:
          type: string
          description: Unique within one result.
        date:
          type: string
          format: date
          nullable: true
        amount:
          type: number
          format: double
          nullable: true
          description: Rupees.
        offence:
          type: string
        status:
          enum:
          - pending
          - paid
          type: string
          description: |-
            * `pending` - pending
            * `paid` - paid
          x-spec-enum-id: 45a0a08085a3e673
        isInCourt:
          type: boolean
          nullable: true
      required:
      - amount
      - date
      - id
      - offence
      - status
    Error:
      type: object
      description: The body of every error response.
      properties:
        code:
          type: string
        detail:
          type: string
      required:
      - code
      - detail
    LookupResult:
      type: object
      description: A vehicle's registration record and fines. Null means unknown.
      properties:
        regNo:
          type: string
        fetchedAt:
          type: string
          format: date-time
        make:
          type: string
          nullable: true
        model:
          type: string
          nullable: true
        fuel:
          enum:
          - petrol
          - diesel
          - cng
          - electric
          - hybrid
          - lpg
          - other
          - null
          type: string
          description: |-
            * `petrol` - petrol
            * `diesel` - diesel
            * `cng` - cng
            * `electric` - electric
            * `hybrid` - hybrid
            * `lpg` - lpg
            * `other` - other
          x-spec-enum-id: c424cf998e8b5560
          nullable: true
        regDate:
          type: string
          format: date
          nullable: true
        office:
          type: string
          nullable: true
        insuranceUpto:
          type: string
          format: date
          nullable: true
        fitnessUpto:
          type: string
          format: date
          nullable: true
        ownerMasked:
          type: string
          nullable: true
        challans:
          type: array
          items:
            $ref: '#/components/schemas/Challan'
          description: Newest first.
        vehicleType:
          enum:
          - car
          - bike
          - other
          - null
          type: string
          description: |-
            * `car` - car
            * `bike` - bike
            * `other` - other
          x-spec-enum-id: d041ed58ae35ce04
          nullable: true
        vehicleClass:
          type: string
          nullable: true
          description: Readable text, such as "Goods carrier".
        secondaryFuel:
          enum:
          - petrol
          - diesel
          - cng
          - electric
          - hybrid
          - lpg
          - other
          - null
          type: string
          description: |-
            * `petrol` - petrol
            * `diesel` - diesel
            * `cng` - cng
            * `electric` - electric
            * `hybrid` - hybrid
            * `lpg` - lpg
            * `other` - other
          x-spec-enum-id: c424cf998e8b5560
          nullable: true
        pucUpto:
          type: string
          format: date
          nullable: true
        registrationStatus:
          type: string
          nullable: true
          description: Lower-case text; "active" when in order.
        ownerCount:
          type: integer
          nullable: true
        isFinanced:
          type: boolean
          nullable: true
        emissionNorm:
          type: string
          nullable: true
          description: Such as "BS-IV".
        sourceName:
          type: string
          nullable: true
        areChallansAvailable:
          type: boolean
          nullable: true
          description: False when fines could not be checked; `challans` is then empty.
      required:
      - challans
      - fetchedAt
      - fitnessUpto
      - fuel
      - insuranceUpto
      - make
      - model
      - office
      - ownerMasked
      - regDate
      - regNo
