<p>The price in the advertisement is the ex-showroom price. It includes GST, but you cannot drive away for it. Before the car leaves the showroom it has to be taxed by your state, registered and insured. Here is our estimate for an ₹8 lakh petrol car with a 1,197 cc engine, bought in Pune without a loan.</p>
<table>
  <thead>
    <tr><th>Item</th><th>Amount</th></tr>
  </thead>
  <tbody>
    <tr><td>Ex-showroom price</td><td>₹8,00,000</td></tr>
    <tr><td>Road tax at 11%</td><td>₹88,000</td></tr>
    <tr><td>Insurance</td><td>₹41,997</td></tr>
    <tr><td>Registration</td><td>₹600</td></tr>
    <tr><td>Number plates</td><td>₹400</td></tr>
    <tr><td>FASTag</td><td>₹500</td></tr>
    <tr><td><strong>On-road price</strong></td><td><strong>₹9,31,497</strong></td></tr>
  </tbody>
</table>
<blockquote>
  <p><strong>About 16% more</strong></p>
  <p>than the advertised price, and two-thirds of the extra is road tax.</p>
</blockquote>

<h2>Road tax depends on your address</h2>
<p>Each state sets its own one-time tax. On the same ₹8 lakh petrol car, reported rates give these amounts.</p>
<table>
  <thead>
    <tr><th>State</th><th>Rate</th><th>Road tax</th></tr>
  </thead>
  <tbody>
    <tr><td>Delhi</td><td>7%</td><td>₹56,000</td></tr>
    <tr><td>Uttar Pradesh</td><td>9%</td><td>₹72,000</td></tr>
    <tr><td>Maharashtra</td><td>11%</td><td>₹88,000</td></tr>
    <tr><td>Tamil Nadu</td><td>13%</td><td>₹1,04,000</td></tr>
    <tr><td>Karnataka</td><td>14% plus cess</td><td>₹1,24,320</td></tr>
  </tbody>
</table>
<p>Fuel can matter too: Delhi and Maharashtra charge more for diesel. The tax is usually worked out on the price before discounts, so a good bargain does not shrink it. A few places, including Gujarat, Punjab and Chandigarh, use the price before GST.</p>

<h2>Mind the step at ₹10 lakh</h2>
<p>Road tax does not work like income tax. When the price crosses into a higher slab, the higher rate applies to the whole amount. In Karnataka, a car at ₹9.99 lakh pays about ₹1.55 lakh. At ₹10.01 lakh it pays about ₹1.89 lakh. Two thousand rupees of price brings almost ₹34,000 of tax.</p>
<p>Above ₹10 lakh the dealer also collects 1% of the whole ex-showroom price as tax collected at source, or TCS. That money is not lost, because it can be set against your income tax, but you need it on the day.</p>

<h2>Insurance is the line that can move</h2>
<p>Our figure has three years of third-party cover at ₹10,640, one year of own-damage cover at about ₹24,950, and 18% GST. The own-damage part uses the old standard rate with no discount. Insurers have been free to set their own price since 2007, so get two outside quotes before you accept the showroom’s.</p>

<h2>Reading your own quote</h2>
<ul>
  <li>Check that GST has not been added on top of the ex-showroom price.</li>
  <li>With a loan, expect about ₹1,500 for recording the lender on the registration.</li>
  <li>In Delhi, expect a municipal parking fee of ₹2,000 or ₹4,000.</li>
  <li>For any other line, ask what it buys and whether you can decline it.</li>
</ul>

<p><em>These are estimates from rates gathered in January 2027, mostly from press reports. The plate and FASTag charges come from older sources and may be higher now.</em></p>
