<p>An ordinary registration belongs to a state. The plate starts with that state’s code, and you pay its road tax in one lump when the vehicle is new. The Bharat series, which dates from 2021, does both things differently.</p>

<h2>Reading the plate</h2>
<p>In 22 BH 1234 AB, the first two digits are the year of registration. BH stands for Bharat. Then come a four-digit serial and one or two letters, never I or O. There is no state code and no office number, so the plate alone does not say where the vehicle was registered.</p>

<h2>How the tax is worked out</h2>
<p>The rate depends on the price before GST, which is lower than the ex-showroom price you see advertised.</p>
<table>
  <thead>
    <tr><th>Price before GST</th><th>Petrol</th><th>Diesel</th><th>Electric</th></tr>
  </thead>
  <tbody>
    <tr><td>Up to ₹10 lakh</td><td>8%</td><td>10%</td><td>6%</td></tr>
    <tr><td>Up to ₹20 lakh</td><td>10%</td><td>12%</td><td>8%</td></tr>
    <tr><td>Above that</td><td>12%</td><td>14%</td><td>10%</td></tr>
  </tbody>
</table>
<p>Apply the rate to the price, add a quarter, and spread the result over 15 years. You pay two years’ worth at a time. There is a shortcut that gives the same answer: apply the rate and divide by six.</p>
<blockquote>
  <p><strong>₹12,000 for two years</strong></p>
  <p>on a petrol car that costs ₹9 lakh before GST. A diesel at that price pays ₹15,000.</p>
</blockquote>

<h2>Is it cheaper in the end?</h2>
<p>At that pace, 15 years on the petrol car add up to ₹90,000. If it is a small car taxed at 18%, its ex-showroom price is ₹10.62 lakh, and reported state rates would charge roughly this much on the first day.</p>
<table>
  <thead>
    <tr><th>Registration</th><th>Road tax</th></tr>
  </thead>
  <tbody>
    <tr><td>Gujarat</td><td>₹54,000</td></tr>
    <tr><td><strong>BH, over 15 years</strong></td><td><strong>₹90,000</strong></td></tr>
    <tr><td>Delhi</td><td>₹1,06,200</td></tr>
    <tr><td>Maharashtra</td><td>₹1,27,440</td></tr>
    <tr><td>Karnataka</td><td>₹2,00,400</td></tr>
  </tbody>
</table>
<p>In a high-tax state the BH series wins comfortably, and you keep most of the money for years. In a low-tax state it can cost more over the life of the car, even though the first bill is smaller. This example also sits in a sweet spot: the car is below ₹10 lakh before GST and above it afterwards, so it lands in the lowest BH slab and a higher state one.</p>
<p>Electric cars need a second look. Several states, including Maharashtra and Tamil Nadu, currently waive road tax on them, and 6% cannot beat nothing.</p>

<h2>Ask before you choose</h2>
<ul>
  <li><strong>Do I qualify?</strong> Confirm the current conditions, and the documents that prove them, with the dealer or transport office.</li>
  <li><strong>When is the next payment?</strong> The tax comes round again every two years, so put the date in your calendar.</li>
  <li><strong>What happens when I sell?</strong> Ask how the tax is treated if the buyer does not qualify.</li>
</ul>

<p><em>BH rates are from undated press guides read in January 2027. State figures are our estimates. Get both versions quoted in writing.</em></p>
