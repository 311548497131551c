openapi: 3.0.3
info:
  title: Pahiya API
  version: 1.0.0
paths:
  /fuel:
    get:
      operationId: listFuelPrices
      description: |-
        The latest 30 days that have prices, newest first.

        A city without prices gets those of the nearest priced city in its state. The list is empty
        when the state has none.
      parameters:
      - in: query
        name: cityId
        schema:
          type: string
          minLength: 1
          pattern: ^[-a-zA-Z0-9_]+$
        required: true
      tags:
      - fuel
      security:
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/FuelPrice'
          description: ''
        '400':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
  /health:
    get:
      operationId: getHealth
      description: Report PostgreSQL and Redis. The server works without Redis, so
        that alone is no 503.
      tags:
      - health
      security:
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Health'
          description: ''
        '503':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Health'
          description: ''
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
  /models:
    get:
      operationId: listModels
      description: All matching models, by brand and name.
      parameters:
      - in: query
        name: bodyType
        schema:
          enum:
          - hatchback
          - sedan
          - compact-suv
          - suv
          - off-roader
          - mpv
          - coupe
          - pickup
          - commuter
          - naked
          - sport
          - cruiser
          - adventure
          - scooter
          - electric-scooter
          type: string
          x-spec-enum-id: 479d2667d2a2d708
          minLength: 1
        description: |-
          * `hatchback` - hatchback
          * `sedan` - sedan
          * `compact-suv` - compact-suv
          * `suv` - suv
          * `off-roader` - off-roader
          * `mpv` - mpv
          * `coupe` - coupe
          * `pickup` - pickup
          * `commuter` - commuter
          * `naked` - naked
          * `sport` - sport
          * `cruiser` - cruiser
          * `adventure` - adventure
          * `scooter` - scooter
          * `electric-scooter` - electric-scooter
      - in: query
        name: brand
        schema:
          type: string
          minLength: 1
        description: The brand's name, in any case.
      - in: query
        name: fuel
        schema:
          enum:
          - petrol
          - diesel
          - cng
          - electric
          - hybrid
          type: string
          x-spec-enum-id: b34c1e329feee102
          minLength: 1
        description: |-
          * `petrol` - petrol
          * `diesel` - diesel
          * `cng` - cng
          * `electric` - electric
          * `hybrid` - hybrid
      - in: query
        name: max
        schema:
          type: integer
          minimum: 0
        description: Ex-showroom rupees.
      - in: query
        name: min
        schema:
          type: integer
          minimum: 0
        description: Ex-showroom rupees.
      - in: query
        name: segment
        schema:
          enum:
          - car
          - bike
          type: string
          x-spec-enum-id: 0ec2672a8178b8a2
          minLength: 1
        description: |-
          * `car` - car
          * `bike` - bike
      - in: query
        name: tag
        schema:
          enum:
          - popular
          - most_searched
          - upcoming
          - recommended
          type: string
          x-spec-enum-id: e260d2125b271199
          minLength: 1
        description: |-
          Also orders by rank.

          * `popular` - popular
          * `most_searched` - most_searched
          * `upcoming` - upcoming
          * `recommended` - recommended
      tags:
      - models
      security:
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/Model'
          description: ''
        '400':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
  /models/{id}:
    get:
      operationId: getModel
      description: |-
        A public route whose GET response is cached, compressed and validated by ETag.

        An entry is used until one of `content_kinds` changes or the day ends.
      parameters:
      - in: path
        name: id
        schema:
          type: string
        required: true
      tags:
      - models
      security:
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ModelDetail'
          description: ''
        '404':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
  /models/{id}/searches:
    post:
      operationId: countModelSearch
      description: Count that the model was opened from search results.
      parameters:
      - in: path
        name: id
        schema:
          type: string
        required: true
      tags:
      - models
      security:
      - {}
      responses:
        '204':
          description: No response body
        '404':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
        '429':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
  /onroad:
    get:
      operationId: listOnRoadPrices
      description: One record per variant, in the order of `variantIds`. Unknown variants
        are omitted.
      parameters:
      - in: query
        name: cityId
        schema:
          type: string
          minLength: 1
        required: true
      - in: query
        name: variantIds
        schema:
          type: string
          minLength: 1
        description: Up to 200 variant ids, separated by commas.
        required: true
      tags:
      - onroad
      security:
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/OnRoadPrice'
          description: ''
        '400':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
        '404':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
  /partners:
    get:
      operationId: listPartners
      description: The active partner of each action.
      tags:
      - partners
      security:
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/Partner'
          description: ''
  /staff/fuel-prices:
    post:
      operationId: uploadFuelPrices
      description: Stores one day's prices. Nothing is stored if any entry is invalid.
      tags:
      - staff
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PriceListRequest'
        required: true
      security:
      - tokenAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/SaveCounts'
          description: ''
        '400':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
        '401':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
        '403':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
        '415':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
  /stories:
    get:
      operationId: listStories
      description: Published stories without bodies, newest first, ten a page.
      parameters:
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      - in: query
        name: topic
        schema:
          type: string
          x-spec-enum-id: a2bf847800a4fd52
          enum:
          - buying
          - electric
          - fuel
          - industry
          - ownership
          - rules
        description: |-
          * `buying` - Buying
          * `ownership` - Ownership
          * `rules` - Rules
          * `fuel` - Fuel
          * `electric` - Electric
          * `industry` - Industry
      tags:
      - stories
      security:
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedStorySummaryList'
          description: ''
        '400':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
  /stories/{id}:
    get:
      operationId: getStory
      description: A published story. Drafts and scheduled stories are not found.
      parameters:
      - in: path
        name: id
        schema:
          type: string
        required: true
      tags:
      - stories
      security:
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Story'
          description: ''
        '404':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
  /variants:
    get:
      operationId: listVariants
      description: The variants in the order of `ids`, without those that left the
        catalogue.
      parameters:
      - in: query
        name: ids
        schema:
          type: string
          minLength: 1
        description: Up to 200 variant ids, separated by commas.
        required: true
      tags:
      - variants
      security:
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/ComparedVariant'
          description: ''
        '400':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
          description: ''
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
    Charge:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        name:
          type: string
        amount:
          type: integer
      required:
      - amount
      - name
    ComparedVariant:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        id:
          type: string
          description: Starts with the model's id and two hyphens.
        name:
          type: string
        fuel:
          enum:
          - petrol
          - diesel
          - cng
          - electric
          - hybrid
          type: string
          description: |-
            * `petrol` - petrol
            * `diesel` - diesel
            * `cng` - cng
            * `electric` - electric
            * `hybrid` - hybrid
          x-spec-enum-id: b34c1e329feee102
        transmission:
          enum:
          - Manual
          - Automatic
          - AMT
          - CVT
          - DCT
          - e-CVT
          type: string
          description: |-
            * `Manual` - Manual
            * `Automatic` - Automatic
            * `AMT` - AMT
            * `CVT` - CVT
            * `DCT` - DCT
            * `e-CVT` - e-CVT
          x-spec-enum-id: 9f99e33e0c9da90d
        exShowroom:
          type: integer
          description: Rupees.
        modelId:
          type: string
        priceDate:
          type: string
          format: date
          description: Precise to the month.
        specs:
          type: object
          additionalProperties:
            type: string
          readOnly: true
          description: Display text by label, in display order.
        figures:
          $ref: '#/components/schemas/Figures'
        model:
          $ref: '#/components/schemas/ModelSummary'
      required:
      - exShowroom
      - figures
      - fuel
      - id
      - model
      - modelId
      - name
      - priceDate
      - specs
      - transmission
    Efficiency:
      type: object
      description: Mileage, or range when the unit is km.
      properties:
        value:
          type: number
          format: double
        unit:
          enum:
          - km/L
          - km/kg
          - km
          type: string
          description: |-
            * `km/L` - km/L
            * `km/kg` - km/kg
            * `km` - km
          x-spec-enum-id: d10734550ad30192
      required:
      - unit
      - value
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
    EstimatedOnRoadPrice:
      type: object
      description: 'Whole rupees: total = exShowroom + rtoTax + insurance + other.'
      properties:
        variantId:
          type: string
        cityId:
          type: string
        exShowroom:
          type: integer
        status:
          enum:
          - estimated
          type: string
          description: '* `estimated` - estimated'
          x-spec-enum-id: f5e4498dda7067d3
        rtoTax:
          type: integer
          description: Road tax with its cess; 0 is an exemption.
        insurance:
          type: integer
        other:
          type: integer
          description: The sum of otherCharges.
        otherCharges:
          type: array
          items:
            $ref: '#/components/schemas/Charge'
        total:
          type: integer
        ruleDate:
          type: string
          format: date
          description: When the road tax rates were last known to apply.
        isRuleSourced:
          type: boolean
          description: False when no dated source confirms the road tax.
      required:
      - cityId
      - exShowroom
      - insurance
      - isRuleSourced
      - other
      - otherCharges
      - rtoTax
      - ruleDate
      - status
      - total
      - variantId
    Figures:
      type: object
      description: Numeric specifications; null when unknown or not applicable.
      properties:
        engineCc:
          type: number
          format: double
          nullable: true
        batteryKwh:
          type: number
          format: double
          nullable: true
        powerBhp:
          type: number
          format: double
          nullable: true
        torqueNm:
          type: number
          format: double
          nullable: true
        mileageKmpl:
          type: number
          format: double
          nullable: true
        mileageKmPerKg:
          type: number
          format: double
          nullable: true
        rangeKm:
          type: number
          format: double
          nullable: true
        fuelTankL:
          type: number
          format: double
          nullable: true
        fuelTankKg:
          type: number
          format: double
          nullable: true
        seats:
          type: number
          format: double
          nullable: true
        airbags:
          type: number
          format: double
          nullable: true
        bootL:
          type: number
          format: double
          nullable: true
        lengthMm:
          type: number
          format: double
          nullable: true
        groundClearanceMm:
          type: number
          format: double
          nullable: true
        kerbWeightKg:
          type: number
          format: double
          nullable: true
        seatHeightMm:
          type: number
          format: double
          nullable: true
      required:
      - airbags
      - batteryKwh
      - bootL
      - engineCc
      - fuelTankKg
      - fuelTankL
      - groundClearanceMm
      - kerbWeightKg
      - lengthMm
      - mileageKmPerKg
      - mileageKmpl
      - powerBhp
      - rangeKm
      - seatHeightMm
      - seats
      - torqueNm
    FuelPrice:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        cityId:
          type: string
          description: Differs from the requested city when the nearest priced city
            is used.
        date:
          type: string
          format: date
        petrol:
          type: number
          format: double
          description: Rupees a litre.
        diesel:
          type: number
          format: double
          description: Rupees a litre.
        cng:
          type: number
          format: double
          nullable: true
          description: Rupees a kg.
        cngDate:
          type: string
          format: date
          nullable: true
          readOnly: true
          description: The date of `cng` if it is earlier than `date`, otherwise null.
        sourceName:
          type: string
          nullable: true
          readOnly: true
      required:
      - cityId
      - cng
      - cngDate
      - date
      - diesel
      - petrol
      - sourceName
    Health:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        database:
          enum:
          - up
          - down
          type: string
          description: |-
            * `up` - up
            * `down` - down
          x-spec-enum-id: 22463d611c72f2cb
        redis:
          enum:
          - up
          - down
          - not_configured
          type: string
          description: |-
            * `up` - up
            * `down` - down
            * `not_configured` - not_configured
          x-spec-enum-id: f8db324dcb0a9665
      required:
      - database
      - redis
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
    Model:
      type: object
      description: A car or bike. An upcoming model has no prices and no variants.
      properties:
        id:
          type: string
        segment:
          enum:
          - car
          - bike
          type: string
          description: |-
            * `car` - car
            * `bike` - bike
          x-spec-enum-id: 0ec2672a8178b8a2
        brand:
          type: string
        name:
          type: string
        bodyType:
          enum:
          - hatchback
          - sedan
          - compact-suv
          - suv
          - off-roader
          - mpv
          - coupe
          - pickup
          - commuter
          - naked
          - sport
          - cruiser
          - adventure
          - scooter
          - electric-scooter
          type: string
          description: |-
            * `hatchback` - hatchback
            * `sedan` - sedan
            * `compact-suv` - compact-suv
            * `suv` - suv
            * `off-roader` - off-roader
            * `mpv` - mpv
            * `coupe` - coupe
            * `pickup` - pickup
            * `commuter` - commuter
            * `naked` - naked
            * `sport` - sport
            * `cruiser` - cruiser
            * `adventure` - adventure
            * `scooter` - scooter
            * `electric-scooter` - electric-scooter
          x-spec-enum-id: 479d2667d2a2d708
        imageUrls:
          type: array
          items:
            type: string
          readOnly: true
        brandUrl:
          type: string
          nullable: true
          readOnly: true
        testDriveUrl:
          type: string
          nullable: true
          readOnly: true
        tags:
          type: array
          items:
            enum:
            - popular
            - most_searched
            - upcoming
            - recommended
            type: string
            description: |-
              * `popular` - popular
              * `most_searched` - most_searched
              * `upcoming` - upcoming
              * `recommended` - recommended
            x-spec-enum-id: e260d2125b271199
          readOnly: true
        ranks:
          allOf:
          - $ref: '#/components/schemas/Ranks'
          readOnly: true
        isSearchRankMeasured:
          type: boolean
          readOnly: true
          description: True when ranks.mostSearched comes from search counts, not
            from staff order.
        recommendedReason:
          type: string
          nullable: true
          readOnly: true
        launchDate:
          type: string
          format: date
          nullable: true
          description: Precise to the month.
        priceMin:
          type: integer
          nullable: true
          readOnly: true
        priceMax:
          type: integer
          nullable: true
          readOnly: true
        priceDate:
          type: string
          format: date
          nullable: true
          readOnly: true
          description: The date of the oldest variant price, precise to the month.
        rating:
          type: number
          format: double
          nullable: true
        reviewCount:
          type: integer
        efficiency:
          allOf:
          - $ref: '#/components/schemas/Efficiency'
          nullable: true
          readOnly: true
        variants:
          type: array
          items:
            $ref: '#/components/schemas/VariantSummary'
      required:
      - bodyType
      - brand
      - brandUrl
      - efficiency
      - id
      - imageUrls
      - isSearchRankMeasured
      - launchDate
      - name
      - priceDate
      - priceMax
      - priceMin
      - ranks
      - rating
      - recommendedReason
      - reviewCount
      - segment
      - tags
      - testDriveUrl
      - variants
    ModelDetail:
      type: object
      description: A model with its specifications, unexpired offers and reviews.
      properties:
        id:
          type: string
        segment:
          enum:
          - car
          - bike
          type: string
          description: |-
            * `car` - car
            * `bike` - bike
          x-spec-enum-id: 0ec2672a8178b8a2
        brand:
          type: string
        name:
          type: string
        bodyType:
          enum:
          - hatchback
          - sedan
          - compact-suv
          - suv
          - off-roader
          - mpv
          - coupe
          - pickup
          - commuter
          - naked
          - sport
          - cruiser
          - adventure
          - scooter
          - electric-scooter
          type: string
          description: |-
            * `hatchback` - hatchback
            * `sedan` - sedan
            * `compact-suv` - compact-suv
            * `suv` - suv
            * `off-roader` - off-roader
            * `mpv` - mpv
            * `coupe` - coupe
            * `pickup` - pickup
            * `commuter` - commuter
            * `naked` - naked
            * `sport` - sport
            * `cruiser` - cruiser
            * `adventure` - adventure
            * `scooter` - scooter
            * `electric-scooter` - electric-scooter
          x-spec-enum-id: 479d2667d2a2d708
        imageUrls:
          type: array
          items:
            type: string
          readOnly: true
        brandUrl:
          type: string
          nullable: true
          readOnly: true
        testDriveUrl:
          type: string
          nullable: true
          readOnly: true
        tags:
          type: array
          items:
            enum:
            - popular
            - most_searched
            - upcoming
            - recommended
            type: string
            description: |-
              * `popular` - popular
              * `most_searched` - most_searched
              * `upcoming` - upcoming
              * `recommended` - recommended
            x-spec-enum-id: e260d2125b271199
          readOnly: true
        ranks:
          allOf:
          - $ref: '#/components/schemas/Ranks'
          readOnly: true
        isSearchRankMeasured:
          type: boolean
          readOnly: true
          description: True when ranks.mostSearched comes from search counts, not
            from staff order.
        recommendedReason:
          type: string
          nullable: true
          readOnly: true
        launchDate:
          type: string
          format: date
          nullable: true
          description: Precise to the month.
        priceMin:
          type: integer
          nullable: true
          readOnly: true
        priceMax:
          type: integer
          nullable: true
          readOnly: true
        priceDate:
          type: string
          format: date
          nullable: true
          readOnly: true
          description: The date of the oldest variant price, precise to the month.
        rating:
          type: number
          format: double
          nullable: true
        reviewCount:
          type: integer
        efficiency:
          allOf:
          - $ref: '#/components/schemas/Efficiency'
          nullable: true
          readOnly: true
        variants:
          type: array
          items:
            $ref: '#/components/schemas/Variant'
        keyFeatures:
          type: array
          items:
            type: string
          readOnly: true
        offers:
          type: array
          items:
            $ref: '#/components/schemas/Offer'
        reviews:
          type: array
          items:
            $ref: '#/components/schemas/Review'
      required:
      - bodyType
      - brand
      - brandUrl
      - efficiency
      - id
      - imageUrls
      - isSearchRankMeasured
      - keyFeatures
      - launchDate
      - name
      - offers
      - priceDate
      - priceMax
      - priceMin
      - ranks
      - rating
      - recommendedReason
      - reviewCount
      - reviews
      - segment
      - tags
      - testDriveUrl
      - variants
    ModelSummary:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        id:
          type: string
        segment:
          enum:
          - car
          - bike
          type: string
          description: |-
            * `car` - car
            * `bike` - bike
          x-spec-enum-id: 0ec2672a8178b8a2
        brand:
          type: string
        name:
          type: string
        bodyType:
          enum:
          - hatchback
          - sedan
          - compact-suv
          - suv
          - off-roader
          - mpv
          - coupe
          - pickup
          - commuter
          - naked
          - sport
          - cruiser
          - adventure
          - scooter
          - electric-scooter
          type: string
          description: |-
            * `hatchback` - hatchback
            * `sedan` - sedan
            * `compact-suv` - compact-suv
            * `suv` - suv
            * `off-roader` - off-roader
            * `mpv` - mpv
            * `coupe` - coupe
            * `pickup` - pickup
            * `commuter` - commuter
            * `naked` - naked
            * `sport` - sport
            * `cruiser` - cruiser
            * `adventure` - adventure
            * `scooter` - scooter
            * `electric-scooter` - electric-scooter
          x-spec-enum-id: 479d2667d2a2d708
        imageUrls:
          type: array
          items:
            type: string
          readOnly: true
        brandUrl:
          type: string
          nullable: true
          readOnly: true
        testDriveUrl:
          type: string
          nullable: true
          readOnly: true
      required:
      - bodyType
      - brand
      - brandUrl
      - id
      - imageUrls
      - name
      - segment
      - testDriveUrl
    Offer:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        id:
          type: string
        modelId:
          type: string
        text:
          type: string
        validUntil:
          type: string
          format: date
      required:
      - id
      - modelId
      - text
      - validUntil
    OnRoadPrice:
      oneOf:
      - $ref: '#/components/schemas/EstimatedOnRoadPrice'
      - $ref: '#/components/schemas/UnavailableOnRoadPrice'
      discriminator:
        propertyName: status
        mapping:
          estimated: '#/components/schemas/EstimatedOnRoadPrice'
          unavailable: '#/components/schemas/UnavailableOnRoadPrice'
    PaginatedStorySummaryList:
      type: object
      required:
      - results
      - nextCursor
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/StorySummary'
        nextCursor:
          type: string
          nullable: true
    Partner:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        id:
          type: string
        kind:
          enum:
          - insurance
          - used_car
          - accessory
          type: string
          description: |-
            * `insurance` - Insurance
            * `used_car` - Used Car
            * `accessory` - Accessory
          x-spec-enum-id: ffeb5d591caf27b3
        action:
          enum:
          - check_premium
          - buy_or_renew
          - policy_documents
          - claim
          - sell_car
          - buy_used_car
          - car_accessories
          - bike_accessories
          type: string
          x-spec-enum-id: 4f5d16813c773d56
          description: |-
            Unique in the list.

            * `check_premium` - Insurance: check a premium
            * `buy_or_renew` - Insurance: buy or renew
            * `policy_documents` - Insurance: policy documents
            * `claim` - Insurance: claim
            * `sell_car` - Used cars: sell
            * `buy_used_car` - Used cars: buy
            * `car_accessories` - Accessories: cars
            * `bike_accessories` - Accessories: bikes
        name:
          type: string
        url:
          type: string
          description: An HTTPS URL that works without a registration number.
        acceptsRegNo:
          type: boolean
        urlTemplate:
          type: string
          nullable: true
          readOnly: true
          description: An HTTPS URL with one `{regNo}` placeholder. Null unless `acceptsRegNo`.
      required:
      - acceptsRegNo
      - action
      - id
      - kind
      - name
      - url
      - urlTemplate
    PriceListEntryRequest:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        city:
          type: string
          minLength: 1
          description: A current or former name.
          maxLength: 80
        state:
          type: string
          nullable: true
          maxLength: 60
        petrol:
          type: number
          format: double
          maximum: 1000000
          minimum: -1000000
          exclusiveMaximum: true
          exclusiveMinimum: true
        diesel:
          type: number
          format: double
          maximum: 1000000
          minimum: -1000000
          exclusiveMaximum: true
          exclusiveMinimum: true
        cng:
          type: number
          format: double
          maximum: 1000000
          minimum: -1000000
          exclusiveMaximum: true
          exclusiveMinimum: true
          nullable: true
        cngDate:
          type: string
          format: date
          nullable: true
      required:
      - city
      - diesel
      - petrol
    PriceListRequest:
      type: object
      description: 'One day''s prices: the body of the feed and of a staff upload.'
      properties:
        date:
          type: string
          format: date
        sourceName:
          type: string
          minLength: 1
          maxLength: 60
        prices:
          type: array
          items:
            allOf:
            - $ref: '#/components/schemas/PriceListEntryRequest'
            nullable: true
          maxItems: 2000
      required:
      - date
      - prices
      - sourceName
    Ranks:
      type: object
      description: The position, from 1, in each group of the model's segment; null
        outside the group.
      properties:
        popular:
          type: integer
          nullable: true
        mostSearched:
          type: integer
          nullable: true
        upcoming:
          type: integer
          nullable: true
        recommended:
          type: integer
          nullable: true
      required:
      - mostSearched
      - popular
      - recommended
      - upcoming
    Review:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        id:
          type: string
        modelId:
          type: string
        rating:
          type: integer
          maximum: 5
          minimum: 1
        text:
          type: string
      required:
      - id
      - modelId
      - rating
      - text
    SaveCounts:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        createdCount:
          type: integer
        updatedCount:
          type: integer
        unchangedCount:
          type: integer
      required:
      - createdCount
      - unchangedCount
      - updatedCount
    Story:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        id:
          type: string
        title:
          type: string
        summary:
          type: string
        topic:
          enum:
          - buying
          - ownership
          - rules
          - fuel
          - electric
          - industry
          type: string
          description: |-
            * `buying` - Buying
            * `ownership` - Ownership
            * `rules` - Rules
            * `fuel` - Fuel
            * `electric` - Electric
            * `industry` - Industry
          x-spec-enum-id: a2bf847800a4fd52
        readingMinutes:
          type: integer
        imageUrl:
          type: string
          format: uri
        publishedAt:
          type: string
          format: date-time
        body:
          type: string
          readOnly: true
          description: HTML limited to p, h2, h3, blockquote, ul, ol, li, br, hr,
            strong, b, em, i, a[href], figure, img[src, alt], figcaption, table, thead,
            tbody, tr, th and td. A blockquote is a callout; its first paragraph is
            the key figure.
        relatedModelIds:
          type: array
          items:
            type: string
          readOnly: true
        nextStory:
          allOf:
          - $ref: '#/components/schemas/StorySummary'
          nullable: true
      required:
      - body
      - id
      - imageUrl
      - nextStory
      - publishedAt
      - readingMinutes
      - relatedModelIds
      - summary
      - title
      - topic
    StorySummary:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        id:
          type: string
        title:
          type: string
        summary:
          type: string
        topic:
          enum:
          - buying
          - ownership
          - rules
          - fuel
          - electric
          - industry
          type: string
          description: |-
            * `buying` - Buying
            * `ownership` - Ownership
            * `rules` - Rules
            * `fuel` - Fuel
            * `electric` - Electric
            * `industry` - Industry
          x-spec-enum-id: a2bf847800a4fd52
        readingMinutes:
          type: integer
        imageUrl:
          type: string
          format: uri
        publishedAt:
          type: string
          format: date-time
      required:
      - id
      - imageUrl
      - publishedAt
      - readingMinutes
      - summary
      - title
      - topic
    UnavailableOnRoadPrice:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        variantId:
          type: string
        cityId:
          type: string
        exShowroom:
          type: integer
        status:
          enum:
          - unavailable
          type: string
          description: '* `unavailable` - unavailable'
          x-spec-enum-id: 515f9f7fa777d90b
        reason:
          enum:
          - no_state_rule
          - no_vehicle_rule
          - missing_specification
          type: string
          x-spec-enum-id: c4d3f12fb3cf7ef2
          description: |-
            no_state_rule: the state has no road tax rule. no_vehicle_rule: no rule in force covers this fuel or price. missing_specification: the rule needs the variant's engine size, power or length, which is unknown.

            * `no_state_rule` - no_state_rule
            * `no_vehicle_rule` - no_vehicle_rule
            * `missing_specification` - missing_specification
      required:
      - cityId
      - exShowroom
      - reason
      - status
      - variantId
    Variant:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        id:
          type: string
          description: Starts with the model's id and two hyphens.
        name:
          type: string
        fuel:
          enum:
          - petrol
          - diesel
          - cng
          - electric
          - hybrid
          type: string
          description: |-
            * `petrol` - petrol
            * `diesel` - diesel
            * `cng` - cng
            * `electric` - electric
            * `hybrid` - hybrid
          x-spec-enum-id: b34c1e329feee102
        transmission:
          enum:
          - Manual
          - Automatic
          - AMT
          - CVT
          - DCT
          - e-CVT
          type: string
          description: |-
            * `Manual` - Manual
            * `Automatic` - Automatic
            * `AMT` - AMT
            * `CVT` - CVT
            * `DCT` - DCT
            * `e-CVT` - e-CVT
          x-spec-enum-id: 9f99e33e0c9da90d
        exShowroom:
          type: integer
          description: Rupees.
        modelId:
          type: string
        priceDate:
          type: string
          format: date
          description: Precise to the month.
        specs:
          type: object
          additionalProperties:
            type: string
          readOnly: true
          description: Display text by label, in display order.
        figures:
          $ref: '#/components/schemas/Figures'
      required:
      - exShowroom
      - figures
      - fuel
      - id
      - modelId
      - name
      - priceDate
      - specs
      - transmission
    VariantSummary:
      type: object
      description: Exposes fields declared in snake_case under the API's camelCase
        names.
      properties:
        id:
          type: string
          description: Starts with the model's id and two hyphens.
        name:
          type: string
        fuel:
          enum:
          - petrol
          - diesel
          - cng
          - electric
          - hybrid
          type: string
          description: |-
            * `petrol` - petrol
            * `diesel` - diesel
            * `cng` - cng
            * `electric` - electric
            * `hybrid` - hybrid
          x-spec-enum-id: b34c1e329feee102
        transmission:
          enum:
          - Manual
          - Automatic
          - AMT
          - CVT
          - DCT
          - e-CVT
          type: string
          description: |-
            * `Manual` - Manual
            * `Automatic` - Automatic
            * `AMT` - AMT
            * `CVT` - CVT
            * `DCT` - DCT
            * `e-CVT` - e-CVT
          x-spec-enum-id: 9f99e33e0c9da90d
        exShowroom:
          type: integer
          description: Rupees.
      required:
      - exShowroom
      - fuel
      - id
      - name
      - transmission
  securitySchemes:
    tokenAuth:
      type: apiKey
      in: header
      name: Authorization
      description: Token-based authentication with required prefix "Token"
