<p>Read enough car brochures and you will notice how many models stop a few millimetres short of four metres, and how many petrol engines stop just short of 1,200 cc. Those are the limits of the lower tax rate. Since 22 September 2025, a new car has paid GST at one of three rates.</p>
<table>
  <thead>
    <tr><th>Car</th><th>GST</th><th>Before</th></tr>
  </thead>
  <tbody>
    <tr><td>Electric, any size</td><td>5%</td><td>5%</td></tr>
    <tr><td>Small petrol, CNG or LPG</td><td>18%</td><td>29%</td></tr>
    <tr><td>Small diesel</td><td>18%</td><td>31%</td></tr>
    <tr><td>Every other car</td><td>40%</td><td>45% to 50%</td></tr>
  </tbody>
</table>
<p>The earlier figures for fuel-burning cars were 28% GST plus a compensation cess. That cess no longer applies.</p>

<h2>What counts as small</h2>
<p>A car has to pass two tests, and failing either one puts it in the 40% group.</p>
<ol>
  <li><strong>Length.</strong> It must be no longer than 4,000 mm.</li>
  <li><strong>Engine.</strong> It must be no larger than 1,200 cc for petrol, CNG or LPG, or 1,500 cc for diesel.</li>
</ol>
<p>So a 3,995 mm SUV with a 1,197 cc petrol engine pays 18%. Give the same body a 1.5-litre petrol engine and it pays 40%. Give it a diesel just under 1,500 cc and it is back to 18%. Hybrids face the same tests. Price plays no part, and neither does power: a small turbocharged engine is still a small engine.</p>
<blockquote>
  <p><strong>₹1.54 lakh</strong></p>
  <p>is the extra GST on a car worth ₹7 lakh before tax, if it misses either limit.</p>
</blockquote>
<p>That car would show an ex-showroom price of ₹8.26 lakh at 18% and ₹9.80 lakh at 40%. Most states then charge road tax on the GST-inclusive price, which widens the gap again.</p>

<h2>Did 40% make big cars dearer?</h2>
<p>It sounds as if it should have, since the headline rate went up from 28%. But the cess of 17% to 22% went away at the same time, so the total fell. With the price before tax unchanged, the arithmetic gives these reductions.</p>
<ul>
  <li>A small petrol car: about 8.5%.</li>
  <li>A small diesel car: about 10%.</li>
  <li>A larger car: about 3% to 7%.</li>
</ul>
<p>What happened to any one model’s price was up to its maker. If you are valuing a used car bought before the change, compare it with today’s new price, not with the owner’s invoice.</p>

<h2>Finding the GST in a price</h2>
<p>The ex-showroom price already includes GST, and taking 18% off it gives the wrong answer. Divide instead. An ₹8 lakh small car is ₹8,00,000 divided by 1.18, or ₹6,77,966, plus ₹1,22,034 of tax. For a larger car divide by 1.40, and for an electric one by 1.05. The GST calculator in Tools does this when you choose to remove GST.</p>
<p>Spare parts are simpler: they are taxed at 18%.</p>

<p><em>Rates are as reported in September 2025. The price examples are our own arithmetic.</em></p>
